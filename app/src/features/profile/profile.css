.customer-card {
  --logo-size: 56px;
  display: flex;
  align-items: center;
  justify-content: space-between;
  gap: var(--space-2);
  padding: var(--space-4);
  border-radius: var(--radius);
  background: var(--tile);
  color: var(--on-tile);
}

.customer-card p {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
}

.customer-card strong {
  font-size: min(var(--text-title), 11vw);
  letter-spacing: 0.04em;
}
