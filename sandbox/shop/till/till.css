.till-bar {
  display: flex;
  gap: 12px;
  align-items: center;
  padding: 10px 16px;

  span {
    margin-left: auto;
    color: var(--ink-soft);
    font-variant-numeric: tabular-nums;
  }
  select {
    height: 34px;
    padding: 0 6px;
    border: 1px solid var(--outline);
    border-radius: var(--radius);
    background: var(--surface);
  }
}

.readout {
  display: flex;
  flex: none;
  gap: 8px;
  margin: 0 16px;

  button {
    flex: none;
  }
}

.display {
  display: grid;
  flex: 1;
  align-content: center;
  min-height: 80px;
  padding: 6px 16px;
  border-radius: var(--radius);
  background: var(--wash);
  overflow-wrap: anywhere;

  b {
    font-size: 1.75rem;
    font-variant-numeric: tabular-nums;
  }
  &.good {
    background: var(--good-wash);
    color: var(--good);
  }
  &.warning {
    background: var(--warning-wash);
    color: var(--warning);
  }
  &.danger {
    background: var(--danger-wash);
    color: var(--danger);
  }
}

.keypad {
  display: grid;
  gap: 8px;
  padding: 10px 16px 12px;
}

.shelf {
  display: grid;
  grid-template-columns: repeat(4, minmax(0, 1fr));
  gap: 1px;
  min-width: 0;
  padding: 0;
  overflow: hidden;
  border: 1px solid var(--hairline);
  border-radius: var(--radius);
  background: var(--hairline);

  button {
    display: grid;
    align-content: center;
    min-height: 46px;
    padding: 2px;
    border: 0;
    background: var(--surface);
    font-size: 0.875rem;
    line-height: 1.2;
    outline-offset: -2px;
  }
  button:hover,
  button[data-held="true"] {
    background: var(--wash);
  }
  span {
    color: var(--ink-soft);
    font-size: 0.8125rem;
  }
  b {
    color: var(--accent);
  }
}

.basket > label {
  margin: 0 auto 0 0;
}

.keys {
  display: flex;
  flex-wrap: wrap;
  gap: 8px;
  align-items: end;

  .filled {
    flex: 1;
  }
}

.switch {
  display: flex;
  gap: 6px;
  align-items: center;
  min-height: 34px;
  margin-left: auto;
  font-size: 0.875rem;
  cursor: pointer;

  input {
    width: 18px;
    height: 18px;
    accent-color: var(--accent);
  }
}

.field {
  display: grid;
  gap: 2px;
  color: var(--ink-soft);
  font-size: 0.875rem;

  input {
    width: 100%;
    height: 44px;
    padding: 0 12px;
    border: 1px solid var(--outline);
    border-radius: var(--radius);
    background: none;
    color: var(--ink);
  }
  input[aria-invalid] {
    border-color: var(--danger);
  }
  input::placeholder {
    color: var(--ink-soft);
  }
  &.code {
    flex: 1;
  }
  &.amount {
    width: 140px;
  }
  &.amount input {
    font-size: 1.375rem;
    font-weight: 600;
    font-variant-numeric: tabular-nums;
  }
}

.problem {
  color: var(--danger);
  font-size: 0.875rem;
}

.roll {
  border-top: 1px solid var(--hairline);
  background: var(--ground);

  li {
    display: grid;
    gap: 6px;
    padding: 8px 16px 12px;
    border-bottom: 1px dashed var(--outline);
  }
  .keys {
    gap: 2px;
    align-items: center;
  }
  h3 {
    flex: 1;
    font-size: 0.875rem;
    font-weight: 600;
  }
  time {
    margin-left: 4px;
    color: var(--ink-soft);
    font-weight: 400;
  }
}

.take-back > span {
  color: var(--ink-soft);
  font-size: 0.875rem;
}

.link {
  min-height: 30px;
  padding: 0 8px;
  border: 0;
  border-radius: var(--radius);
  background: none;
  color: var(--accent);
  font-size: 0.875rem;
  font-weight: 600;

  &:hover {
    background: var(--wash);
  }
}

.wire {
  display: grid;
  grid-template-columns: 36px minmax(0, 1fr);
  font-size: 0.75rem;
  line-height: 1.05rem;

  pre {
    font-family: var(--mono);
    font-size: 0.71875rem;
    white-space: pre-wrap;
    overflow-wrap: anywhere;
  }
  &.request {
    color: var(--ink-soft);
  }
}

.unanswered {
  color: var(--warning);
  font-size: 0.875rem;
}
