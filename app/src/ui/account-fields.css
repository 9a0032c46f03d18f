.name-fields {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(min(100%, 9.5rem), 1fr));
  align-items: start;
  gap: var(--space-4) var(--space-3);
}

.field .icon-button {
  --icon-size: 22px;
  color: var(--ink-soft);
}
