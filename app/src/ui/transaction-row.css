.transaction-promotion {
  display: block;
  color: var(--good);
}
