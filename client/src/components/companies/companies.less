.symbol {
  flex: none;
  padding: 0 6px;
  border: 1px solid var(--line);
  border-radius: 4px;
  font-size: 12px;
  line-height: 20px;
}

.dated-price {
  display: inline-grid;
  justify-items: end;
  white-space: nowrap;

  time {
    color: var(--warning);
    font-size: 11px;
    font-weight: 400;
    line-height: 13px;
  }
}

.company-link {
  display: flex;
  gap: 8px;
  align-items: center;

  > :not(.symbol) {
    overflow: hidden;
    text-overflow: ellipsis;
    white-space: nowrap;
  }
}

// Each row is a grid of fixed columns, so that sorting and late rows move nothing,
// and rows out of view need no layout. A table's own layout takes in every row.
.company-table {
  table,
  thead,
  tbody {
    display: block;
  }

  table {
    min-width: 940px;
  }

  colgroup {
    display: none;
  }

  // Never the first, so that a short table is whole in a full-page screenshot.
  tbody + tbody {
    contain-intrinsic-block-size: auto calc(var(--rows) * var(--row-height));
    content-visibility: auto;
  }

  tr {
    display: grid;
    grid-template-columns: var(--tracks);

    > * {
      align-content: center;
      height: auto;
      min-height: var(--row-height);
    }
  }
}

.company-table .short-name {
  display: none;
}

// The name column stays in view while the rest scrolls, so it must be narrow.
@media (width < 768px) {
  .company-table {
    table {
      --name-width: 156px;
      --sector-width: 104px;

      min-width: max-content;
    }

    .short-name {
      display: block;
    }

    .full-name {
      display: none;
    }
  }
}
