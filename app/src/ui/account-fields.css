.name-fields {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(min(100%, 9.5rem), 1fr));
  align-items: start;
  gap: var(--space-4) var(--space-3);
}

.field ion-button.size-icon {
  --icon-size: 22px;
  --color: var(--ink-soft);
}
