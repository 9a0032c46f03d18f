.plain-button {
  --icon-size: 26px;
  display: flex;
  align-items: center;
  justify-content: center;
  gap: var(--space-2);
  width: 100%;
  min-height: 52px;
  padding: var(--space-2) var(--space-4);
  border: 1px solid var(--accent);
  border-radius: var(--radius);
  background: var(--surface);
  color: var(--accent);
  font-weight: 600;
  line-height: 1.15;
  overflow-wrap: anywhere;
  user-select: none;

  &[data-fill="solid"] {
    background: var(--accent);
    color: var(--on-accent);
  }

  &[data-fill="clear"] {
    min-height: var(--target);
    border: 0;
    background: none;
    font-size: 1rem;
  }

  &[data-size="large"] {
    min-height: 64px;
  }

  &:active {
    background-image: linear-gradient(color-mix(in srgb, var(--ink) 14%, transparent) 0 0);
  }

  &:disabled {
    border-color: transparent;
    background: var(--hairline);
    color: var(--ink-soft);
  }
}
