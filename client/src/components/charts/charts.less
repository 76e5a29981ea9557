.chart {
  position: relative;
  min-width: 0;
  border-radius: 2px;

  // Out of the flow, so that a wide canvas never stops its card from shrinking.
  > div {
    position: absolute;
  }

  &[data-selectable] {
    cursor: pointer;
  }
}

.chart-failed {
  display: grid;
  place-content: center;
  font-size: 12px;
  text-align: center;
}

.chart-legend {
  display: flex;
  flex-wrap: wrap;
  gap: 0 16px;
  margin-bottom: 8px;
  font-size: 12px;
  line-height: 20px;
}

.legend-item {
  white-space: nowrap;

  i {
    display: inline-block;
    width: 8px;
    height: 8px;
    margin-inline-end: 6px;
    border-radius: 2px;
  }
}

.price-headline {
  display: flex;
  flex-wrap: wrap;
  gap: 0 12px;
  align-items: baseline;
  min-height: 40px;

  > strong {
    font-size: 24px;
    line-height: 32px;
  }

  > .change {
    font-size: 16px;
    font-weight: 600;
  }
}

.price-breaks {
  margin: 8px 0 0;
  padding-inline-start: 8px;
  border-inline-start: 3px solid var(--warning);
  font-size: 12px;
}

.price-filters {
  display: flex;
  flex-wrap: wrap;
  gap: 8px 16px;
  align-items: center;
  margin-top: 12px;
  padding-top: 12px;
  border-top: 1px solid var(--line);

  > label {
    display: flex;
    gap: 8px;
    align-items: center;
    margin-inline-start: auto;
    font-size: 13px;
    cursor: pointer;
  }
}
