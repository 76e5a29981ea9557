.choice-buttons {
  display: flex;
  flex-wrap: wrap;
  gap: 2px;

  button {
    min-width: 30px;
    height: 28px;
    padding: 0 6px;
    border: 0;
    border-radius: 6px;
    background: none;
    color: var(--muted);
    font: inherit;
    font-size: 13px;
    cursor: pointer;

    &:hover {
      background: var(--page);
      color: var(--text);
    }

    &[aria-pressed='true'] {
      background: var(--fill);
      box-shadow: inset 0 0 0 1px var(--line);
      color: var(--text);
      font-weight: 600;
    }
  }
}
