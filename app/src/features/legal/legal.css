.legal {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-5);
  line-height: 1.5;
}

.legal-summary {
  padding: var(--space-4);
  border-radius: var(--radius);
  background: var(--wash);
  font-weight: 500;
}

.legal-changes {
  display: grid;
  gap: var(--space-3);
  padding-left: var(--space-5);
  line-height: 1.5;
  list-style: square;
  overflow-wrap: anywhere;
}

.legal-changes ::marker {
  color: var(--accent);
}

.legal-choices {
  display: flex;
  flex-wrap: wrap;
  gap: var(--space-2);
}
