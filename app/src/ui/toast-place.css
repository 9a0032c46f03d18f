/* It stays in view, so its text grows only so far. */
.toast {
  --icon-size: 22px;
  display: grid;
  flex: none;
  grid-template-columns: minmax(0, 1fr) auto;
  align-items: center;
  border-radius: var(--radius);
  background: var(--ink);
  color: var(--ground);
  font-size: min(0.9375rem, 5.5vw, 22px);
  overflow-wrap: anywhere;

  .page > & {
    margin: var(--space-2) var(--gutter);
  }

  .page > &:last-child {
    margin-bottom: calc(var(--space-2) + var(--page-bottom));
  }

  & p {
    padding: var(--space-2) 0 var(--space-2) var(--space-3);
  }

  & button {
    min-width: var(--target);
    min-height: var(--target);
    outline-color: var(--ground);
    outline-offset: -4px;
  }

  & button:active {
    opacity: 0.6;
  }
}

.toast-close {
  display: grid;
  grid-area: 1 / 2;
  place-items: center;
}

.toast-retry {
  grid-area: 2 / 1 / auto / -1;
  border-top: 1px solid var(--ink-soft);
  font-weight: 600;
}
