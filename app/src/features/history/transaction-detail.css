.transaction-head {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  justify-items: center;
  gap: var(--space-1);
  margin-bottom: var(--space-2);
  text-align: center;
  overflow-wrap: anywhere;
}

.transaction-head .figure {
  font-size: min(var(--text-figure), 12vw);
}

.transaction-facts > div {
  display: flex;
  flex-wrap: wrap;
  justify-content: space-between;
  column-gap: var(--space-4);
  padding: var(--space-3) var(--space-4);
  overflow-wrap: anywhere;
}

.transaction-facts dd {
  font-weight: 500;
}

.transaction-note {
  color: var(--ink-soft);
  font-size: var(--text-small);
  text-align: center;
  text-wrap: balance;
}

.receipt-lines {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-2);
  padding: var(--space-3) var(--space-4);
  list-style: none;
}

/* With large text the amount drops under its words, where it would otherwise squeeze them. */
.receipt-lines > li {
  display: flex;
  flex-wrap: wrap;
  justify-content: end;
  column-gap: var(--space-4);
}

.receipt-words {
  flex: 1 1 7rem;
  min-width: 0;
  overflow-wrap: anywhere;
}

.receipt-note {
  width: 100%;
  overflow-wrap: anywhere;
}

.list > .receipt-lines + .receipt-lines {
  border-top: 1px dashed var(--outline);
}

.receipt-lines > [data-sum] {
  font-weight: 600;
}
