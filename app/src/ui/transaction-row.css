.transaction-amount {
  color: var(--ink-soft);

  &[data-standing="booked"] {
    color: inherit;
    font-weight: 600;
  }

  &[data-standing="booked"][data-incoming="true"] {
    color: var(--good);
  }

  &[data-standing="void"] {
    text-decoration: line-through;
  }
}

.transaction-promotion {
  display: block;
  color: var(--good);
}

.transaction-about {
  display: block;
  color: var(--ink);
  font-weight: 500;
}
