.directory-results {
  container-type: inline-size;
  margin-top: -8px;
}

.directory-bar {
  position: relative;

  .choice-buttons {
    position: absolute;
    top: 9px;
    right: 0;
  }
}

.directory-note {
  margin: 0;
  font-size: 12px;
}

.range-filters {
  display: flex;
  flex-wrap: wrap;
  gap: 12px 24px;
  align-items: start;
  font-size: 13px;

  .filter-field {
    flex: 0 1 200px;

    @media (width < 768px) {
      flex: 1 1 150px;
    }
  }
}

.range-ends {
  display: flex;
  gap: 6px;
}

.company-cards {
  --columns: 1;

  display: grid;
  grid-auto-rows: 124px;
  grid-template-columns: repeat(var(--columns), minmax(0, 1fr));
  // The full height from the start, for Back to scroll to.
  min-height: calc(var(--cards, 0) / var(--columns) * 136px - 12px);
  gap: 12px;
  margin: 0;
  padding: 0;
  list-style: none;

  each(range(2, 5), {
    @least: (@value * 312px - 12px);

    @container (min-width: @least) {
      --columns: @value;
    }
  });

  > li {
    border-radius: 6px;
    background: var(--card);
    content-visibility: auto;
  }

  .ant-skeleton {
    padding: 20px 16px;
  }

  a {
    display: grid;
    grid-template: minmax(0, 1fr) auto / minmax(0, 1fr) auto;
    gap: 4px 16px;
    height: 100%;
    padding: 14px 16px;
    border-radius: inherit;
    color: inherit;
    outline-offset: -2px;

    &:hover {
      box-shadow: inset 0 0 0 1px var(--muted);
      color: inherit;
    }
  }

  h2 {
    display: -webkit-box;
    overflow: hidden;
    font-size: 14px;
    line-height: 20px;
    -webkit-box-orient: vertical;
    -webkit-line-clamp: 2;
  }

  .muted {
    overflow: hidden;
    text-overflow: ellipsis;
    white-space: nowrap;
  }

  // Cut at the end of the Arabic name, which is on the left.
  .card-names .muted {
    direction: rtl;
    font-size: 13px;
    text-align: left;
  }

  .card-quote {
    display: grid;
    place-content: start end;
    justify-items: end;
    line-height: 20px;
  }

  .dated-price {
    font-weight: 600;
  }

  .card-listing {
    display: flex;
    grid-column: 1 / -1;
    gap: 8px;
    align-items: center;
    font-size: 12px;

    .badge {
      flex: none;
    }
  }
}

.directory-table {
  container-type: inline-size;
  padding: 4px 8px 12px;
  border-radius: 6px;
  background: var(--card);

  .directory-note {
    padding: 8px 8px 0;
  }

  .sector-cell {
    overflow: hidden;
    text-overflow: ellipsis;
    white-space: nowrap;
  }

  // Here the names need the sector's room.
  @container (940px <= width < 1030px) {
    table {
      --sector-width: 0;
    }

    tr > :last-child {
      display: none;
    }
  }

  // Once the table fits, its headings can follow the page.
  @container (width >= 940px) {
    .data-table {
      overflow: visible;
    }

    thead {
      position: sticky;
      top: var(--header-height);
      z-index: 1;
    }

    a {
      scroll-margin-top: var(--row-height);
    }
  }
}
