/* Ionic draws the label inside the box. Here it stands above it, so the box is the second row of a grid. */
ion-input.field {
  --edge: var(--outline);
  --border-width: 0;
  --highlight-height: 0;
  --highlight-color-invalid: var(--danger);
  --ion-color-step-700: var(--ink-soft);
  font-size: inherit;
}

ion-input.field.has-focus {
  --edge: var(--accent);
}

ion-input.field.ion-invalid {
  --edge: var(--danger);
}

ion-input.field .input-wrapper {
  display: grid;
  grid-template: auto auto / auto minmax(0, 1fr) auto;
}

ion-input.field .input-wrapper::before {
  grid-area: 2 / 1 / 3 / 4;
  border: 1px solid var(--edge);
  border-radius: var(--radius);
  background: var(--surface);
  content: "";
}

ion-input.field.has-focus .input-wrapper::before {
  outline: 1px solid var(--edge);
}

ion-input.field .input-control {
  display: contents;
}

ion-input.field.input-label-placement-stacked .input-wrapper .input-control .label-text-wrapper {
  grid-area: 1 / 1 / 2 / 4;
  max-width: none;
  margin: 0 0 6px;
  color: var(--ink);
  font-size: 0.9375rem;
  font-weight: 500;
  transform: none;
  transition: none;
}

ion-input.field .label-text {
  white-space: normal;
}

ion-input.field :is(.input-start, .native-wrapper, .input-end) {
  grid-row: 2;
}

ion-input.field .input-start {
  grid-column: 1;
  padding-left: var(--space-3);
}

ion-input.field .native-wrapper {
  grid-column: 2;
}

ion-input.field .input-end {
  grid-column: 3;
}

ion-input.field.field [slot] {
  margin-inline: 0;
}

ion-input.field.field [slot="start"] {
  margin-inline-end: var(--space-2);
}

ion-input.field.field input {
  min-height: 52px;
  margin: 0;
  /* Room for the note under it. */
  scroll-margin-bottom: 3.5rem;
}

ion-input.field .input-bottom {
  padding-top: 6px;
  font-size: var(--text-small);
}

.field-error,
ion-input.field .input-bottom .error-text {
  color: var(--danger);
  font-size: var(--text-small);
  font-weight: 500;
  overflow-wrap: anywhere;
}
