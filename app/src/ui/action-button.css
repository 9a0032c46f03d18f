ion-button.action-button {
  --border-radius: var(--radius);
  --border-width: 1px;
  --border-color: var(--tone);
  --box-shadow: none;
  --color: var(--tone);
  --color-activated: var(--color);
  --color-focused: var(--color);
  --color-hover: var(--color);
  --background-activated: var(--ink);
  --background-activated-opacity: 0.14;
  --padding-top: var(--space-2);
  --padding-bottom: var(--space-2);
  --padding-start: var(--space-4);
  --padding-end: var(--space-4);
  /* Ionic gives the element the classes `button` and `button-outline`, which the launch's plain button has too. */
  display: block;
  padding: 0;
  border: 0;
  background: none;
  color: var(--color);
  min-height: 52px;
  margin: 0;
  font-size: var(--text-body);
  font-weight: 600;
  letter-spacing: normal;
  text-transform: none;
  overflow-wrap: anywhere;
}

ion-button.action-button::part(native):focus-visible {
  outline: 2px solid var(--accent);
  outline-offset: 2px;
}

ion-button.action-filled {
  --background: var(--tone);
  --background-hover: var(--ink);
  --background-hover-opacity: 0.08;
  --background-focused: var(--ink);
  --color: var(--on-accent);
}

ion-button.action-outline {
  --background: var(--surface);
}

ion-button.action-small {
  --padding-start: var(--space-3);
  --padding-end: var(--space-3);
  min-height: var(--target);
  font-size: 1rem;
}

ion-button.action-button.button-disabled {
  --border-color: transparent;
  --color: var(--ink-soft);
  opacity: 1;
}

ion-button.action-button.button-disabled:not(.action-plain) {
  --background: var(--hairline);
}

.action-button ion-spinner {
  flex: none;
  width: 22px;
  height: 22px;
  margin-inline-end: var(--space-2);
}

.page-footer ion-button.action-button {
  font-size: min(var(--text-heading), 26px);
}
