.plain-button {
  display: flex;
  align-items: center;
  justify-content: center;
  gap: var(--space-2);
  width: 100%;
  min-height: 52px;
  padding: var(--space-2) var(--space-4);
  border: 1px solid transparent;
  border-radius: var(--radius);
  color: var(--tone);
  font-weight: 600;
  line-height: 1.15;
  text-align: center;
  text-decoration: none;
  overflow-wrap: anywhere;
  user-select: none;

  &.look-filled {
    background: var(--tone);
    color: var(--on-accent);
  }

  &.look-outline {
    border-color: var(--tone);
    background: var(--surface);
  }

  &.size-small {
    display: inline-flex;
    width: auto;
    min-height: var(--target);
    padding-inline: var(--space-3);
    font-size: 1rem;
  }

  &.size-large {
    --icon-size: 26px;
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
