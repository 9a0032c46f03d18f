/* Ionic's components in our look, through their variables and parts. */

ion-toolbar {
  --background: transparent;
  --border-width: 0;
  --padding-start: 0;
  --padding-end: 0;
  --padding-top: 0;
  --padding-bottom: 0;
}

/* With a segment in it, a toolbar lays its content out in a row. */
ion-toolbar::part(content) {
  display: block;
}

ion-back-button {
  --border-radius: var(--radius);
  --color: var(--ink);
  --icon-font-size: 26px;
  --icon-margin-start: 0;
  --icon-margin-end: 0;
  --min-width: var(--target);
  --min-height: var(--target);
  --padding-start: 0;
  --padding-end: 0;
  flex: none;
  width: var(--target);
}

ion-button {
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
  display: block;
  min-height: 52px;
  margin: 0;
  font-size: var(--text-body);
  font-weight: 600;
  letter-spacing: normal;
  text-transform: none;
  overflow-wrap: anywhere;

  &.look-filled {
    --background: var(--tone);
    --background-hover: var(--ink);
    --background-hover-opacity: 0.08;
    --background-focused: var(--ink);
    --color: var(--on-accent);
  }

  &.look-outline {
    --background: var(--surface);
  }

  &.size-small {
    --padding-start: var(--space-3);
    --padding-end: var(--space-3);
    min-height: var(--target);
    font-size: 1rem;
  }

  &.size-icon {
    --color: var(--ink);
    --icon-size: 26px;
    --padding-start: 0;
    --padding-end: 0;
    flex: none;
    width: var(--target);
    min-height: var(--target);
  }

  &.button-disabled:not(.size-icon) {
    --border-color: transparent;
    --color: var(--ink-soft);
    opacity: 1;
  }

  &.button-disabled:is(.look-filled, .look-outline) {
    --background: var(--hairline);
  }

  .page-footer & {
    font-size: min(var(--text-heading), 26px);
  }
}

ion-button ion-spinner {
  flex: none;
  width: 22px;
  height: 22px;
  margin-inline-end: var(--space-2);
}

:is(ion-button, ion-back-button, ion-item)::part(native):focus-visible {
  outline: 2px solid var(--accent);
  outline-offset: 2px;
}

ion-list.list {
  padding: 0;
  background: var(--surface);
}

ion-item {
  --background: var(--surface);
  --background-activated: var(--wash);
  --background-activated-opacity: 1;
  --padding-start: 0;
  --inner-padding-end: 0;
  --transition: none;
  --ion-safe-area-left: 0px;
  --ion-safe-area-right: 0px;
  font: inherit;
}

ion-segment {
  --background: var(--hairline);
  display: flex;
  gap: 1px;
  border: var(--grout);
  border-radius: var(--radius);
}

/* Four names must fit side by side, so they grow only so far. */
ion-segment-button {
  --background: var(--surface);
  --background-checked: var(--wash);
  --color: var(--ink-soft);
  --color-checked: var(--accent);
  --indicator-color: var(--accent);
  --indicator-height: 3px;
  --padding-start: 2px;
  --padding-end: 2px;
  --transition: none;
  flex: 1 1 auto;
  min-width: 44px;
  min-height: var(--target);
  font-size: min(var(--text-small), 4.4vw);
  letter-spacing: 0;
  text-transform: none;
}

ion-segment-button ion-label {
  margin: 0;
}

ion-toggle {
  --track-background: var(--outline);
  --track-background-checked: var(--accent);
  --handle-background: var(--surface);
  --handle-background-checked: var(--surface);
  --handle-box-shadow: none;
  flex: 1;
  min-width: 0;
}

ion-toggle::part(label) {
  white-space: normal;
}

ion-toast {
  --background: var(--ink);
  --color: var(--ground);
  --button-color: var(--ground);
  --border-radius: var(--radius);
  --box-shadow: none;
  --start: var(--gutter);
  --end: var(--gutter);
  top: 56px;
  font-size: 0.9375rem;
}

ion-toast::part(container) {
  flex-wrap: wrap;
  justify-content: end;
}

ion-toast::part(message) {
  overflow-wrap: anywhere;
}

ion-toast::part(button) {
  min-height: var(--target);
  color: var(--ground);
  font-size: inherit;
  font-weight: 600;
  letter-spacing: normal;
  text-transform: none;
}
