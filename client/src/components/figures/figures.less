.change {
  white-space: nowrap;

  .anticon {
    margin-inline-end: 4px;
    font-size: 0.8em;
  }
}

.badge {
  --tone: var(--muted);

  display: inline-block;
  max-width: 100%;
  padding: 1px 8px;
  border-radius: 4px;
  background: color-mix(in srgb, var(--tone) 11%, var(--card));
  color: var(--tone);
  font-size: 12px;
  font-weight: 400;
  line-height: 20px;
  text-align: start;
  white-space: normal;

  &[data-tone='default'] {
    --tone: var(--up);
  }

  &[data-tone='destructive'] {
    --tone: var(--down);
  }

  &[data-tone='warning'] {
    --tone: var(--warning);
  }
}

.company-prices {
  container-type: inline-size;
  margin: 0;
  padding: 0;
  list-style: none;

  li:not(:last-child) a {
    box-shadow: 0 1px var(--line);
  }

  a {
    display: grid;
    grid-template-columns: 32px minmax(0, 1fr) minmax(78px, auto) minmax(
        68px,
        auto
      );
    gap: 8px;
    align-items: center;
    min-height: 34px;
    padding: 2px 4px;
    outline-offset: -2px;
    color: var(--text);
    font-size: 13px;
    line-height: 18px;

    &:hover {
      background: var(--fill);
      color: var(--text);
    }
  }

  small {
    display: block;
    overflow: hidden;
    text-overflow: ellipsis;
    color: var(--muted);
    font-size: 11px;
    line-height: 14px;
  }

  &-name {
    overflow: hidden;
    text-overflow: ellipsis;
    white-space: nowrap;
  }

  &-figure {
    text-align: end;
    white-space: nowrap;
  }
}

// On a phone the name needs the symbol's room.
@container (width < 330px) {
  .company-prices a {
    grid-template-columns: minmax(0, 1fr) auto minmax(64px, auto);
  }

  .company-prices-symbol {
    display: none;
  }
}
