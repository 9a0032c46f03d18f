/* Ionic's components in our look, through their variables and parts. `[class]` outranks an input's own rules. */

ion-toolbar {
  --background: transparent;
  --border-width: 0;
  --min-height: 64px;
  --padding-start: calc(var(--gutter) - var(--space-3));
  --padding-end: var(--padding-start);
  --padding-top: 0;
  --padding-bottom: 0;
}

/* Bars stay in view, so their text grows only so far. */
ion-title {
  position: static;
  padding: var(--space-2) var(--space-3);
  font-size: min(var(--text-title), 10vw);
  text-align: start;

  [slot="start"] + & {
    padding-left: var(--space-1);
    font-size: min(1.375rem, 8.5vw);
  }

  & h1 {
    font-size: inherit;
    white-space: normal;
  }
}

ion-back-button {
  --border-radius: var(--radius);
  --color: var(--ink);
  --icon-font-size: 26px;
  --min-width: var(--target);
  --min-height: var(--target);
}

ion-button {
  --border-radius: var(--radius);
  --border-width: 1px;
  --border-color: var(--tone);
  --box-shadow: none;
  --color: var(--tone);
  --color-activated: var(--color);
  --background-activated: var(--ink);
  --background-activated-opacity: 0.14;
  --padding-top: var(--space-2);
  --padding-bottom: var(--space-2);
  --padding-start: var(--space-3);
  --padding-end: var(--space-3);
  display: block;
  min-height: 52px;
  margin: 0;
  font-size: var(--text-body);
  font-weight: 600;
  letter-spacing: normal;
  text-transform: none;
  overflow-wrap: anywhere;

  &.button-solid {
    --background: var(--tone);
    --background-hover: var(--ink);
    --background-hover-opacity: 0.08;
    --background-focused: var(--ink);
    --color: var(--on-accent);
  }

  &.button-outline {
    --background: var(--surface);
  }

  &.button-small {
    min-height: var(--target);
    font-size: 1rem;
  }

  &.button-disabled:not(.in-buttons) {
    --border-color: transparent;
    --color: var(--ink-soft);
    opacity: 1;
  }

  &.button-disabled:not(.button-clear) {
    --background: var(--hairline);
  }

  &::part(native) {
    line-height: 1.15;
  }

  .page-footer & {
    font-size: min(var(--text-heading), 26px);
  }

  & ion-spinner {
    flex: none;
    width: 22px;
    height: 22px;
    margin-inline-end: var(--space-2);
  }
}

:is(ion-button, ion-back-button, ion-item)::part(native):focus-visible {
  outline: 2px solid var(--accent);
  outline-offset: -3px;
}

ion-button.button-solid::part(native):focus-visible {
  outline-offset: 2px;
}

ion-input.input-fill-outline[class] {
  --border-color: var(--outline);
  --border-radius: var(--radius);
  --background: var(--surface);
  --padding-start: var(--space-3);
  --padding-end: var(--space-1);
  min-height: 52px;

  &:is(.has-focus, .ion-invalid) {
    --border-color: var(--highlight-color);
  }

  & .input-bottom {
    padding-inline: 0;
    font-size: var(--text-small);
  }
}

/* Room for the error under a field that is brought into view. */
:is(ion-input, input) {
  scroll-margin-bottom: 3.5rem;
}

.field-label {
  padding-bottom: 6px;
  font-size: 0.9375rem;
  font-weight: 500;
}

.field-error,
.error-text {
  color: var(--danger);
  font-size: var(--text-small);
  font-weight: 500;
  overflow-wrap: anywhere;
}

ion-item {
  --background: var(--surface);
  --background-activated: var(--wash);
  --background-activated-opacity: 1;
  --padding-start: var(--space-3);
  --inner-padding-end: var(--space-3);
  --border-style: none;
  --transition: none;
  --ion-safe-area-left: 0px;
  --ion-safe-area-right: 0px;
  font: inherit;
}

ion-item::part(container) {
  gap: var(--space-3);
  padding-block: var(--space-3);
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
  --indicator-height: 3px;
  --padding-start: 2px;
  --padding-end: 2px;
  --transition: none;
  flex: 1 1 auto;
  min-width: 44px;
  font-size: min(var(--text-small), 4.4vw);
  letter-spacing: 0;
  text-transform: none;
}

ion-toggle {
  --track-background: var(--outline);
  --track-background-checked: var(--accent);
  --handle-background: var(--surface);
  --handle-background-checked: var(--surface);
  --handle-box-shadow: none;
  min-width: 0;

  &::part(label) {
    margin-block: 0;
  }
}

ion-modal {
  --height: auto;
  --width: min(100%, var(--column));
  --background: var(--surface);
  --border-radius: var(--radius) var(--radius) 0 0;
  --backdrop-opacity: 0.6;

  &::part(handle) {
    background: var(--outline);
  }
}

.sheet-body.stack {
  gap: var(--space-4);
  max-height: calc(100dvh - var(--safe-top) - var(--space-6));
  overflow-y: auto;
  padding: var(--space-5) var(--space-4) calc(var(--space-3) + var(--safe-bottom));

  & > h2 {
    font-size: 1.375rem;
  }
}
