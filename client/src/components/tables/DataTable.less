@keyframes more-to-scroll {
  0%,
  90% {
    box-shadow: 8px 0 6px -6px var(--muted);
  }
}

.data-table {
  --row-height: 36px;

  // Holds visually hidden text, which would otherwise widen the page.
  position: relative;
  overflow-x: auto;

  // A shadow on the edge while columns are out of view.
  @supports (animation-timeline: scroll()) {
    animation: more-to-scroll linear;
    animation-timeline: scroll(self inline);
  }

  table {
    width: 100%;
    border-spacing: 0;
    font-size: 13px;
    line-height: 18px;
  }

  th,
  td {
    height: var(--row-height);
    padding: 4px 8px;
    border-bottom: 1px solid var(--line);
    background-color: var(--card);
    font-weight: 400;
    text-align: start;
  }

  .numeric {
    text-align: end;
  }

  td.numeric {
    white-space: nowrap;
  }

  tr > :first-child {
    position: sticky;
    left: 0;
  }

  tbody tr:hover > * {
    background-color: var(--fill);
  }

  tbody:last-child tr:last-child > * {
    border-bottom-color: transparent;
  }

  a:hover {
    text-decoration: underline;
  }

  thead th {
    font-weight: 600;
  }

  thead button {
    display: inline-flex;
    gap: 4px;
    align-items: center;
    min-height: 28px;
    padding: 0;
    border: 0;
    background: none;
    color: inherit;
    font: inherit;
    text-align: inherit;
    cursor: pointer;

    // Two carets, of which the current direction is lit.
    &::after {
      content: '';
      flex: none;
      width: 7px;
      height: 11px;
      background: linear-gradient(
        var(--upper, @unlit) 50%,
        var(--lower, @unlit) 50%
      );
      clip-path: polygon(
        50% 0,
        100% 40%,
        0 40%,
        0 60%,
        100% 60%,
        50% 100%,
        0 60%,
        0 40%
      );
    }
  }

  [aria-sort='ascending'] {
    --upper: var(--text);
  }

  [aria-sort='descending'] {
    --lower: var(--text);
  }
}

@unlit: color-mix(in srgb, var(--muted) 40%, transparent);
