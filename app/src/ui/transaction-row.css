.transaction-promotion {
  display: block;
  color: var(--good);
}

.transaction-matches {
  display: block;
  color: var(--ink);
  font-weight: 500;
}
