.form {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-4);
}

/* A link-like button, lined up with the text above it. */
.form > ion-button.button-clear {
  justify-self: start;
  margin: calc(-1 * var(--space-2)) calc(-1 * var(--space-3));
  text-align: start;
}

.name-fields {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(min(100%, 9.5rem), 1fr));
  align-items: start;
  gap: var(--space-4) var(--space-3);
}

ion-input-password-toggle {
  --ion-color-primary: var(--ink-soft);
}

.mail-code {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-2);
  font-variant-numeric: tabular-nums;
}

.mail-code > .emblem {
  justify-self: center;
}

.mail-code > p {
  margin-bottom: var(--space-3);
  text-align: center;
}

.mail-code strong {
  display: block;
}

/* Ten boxes share the row, so their digits grow only so far. */
.mail-code ion-input-otp[class] {
  --width: 100%;
  --min-width: 24px;
  --height: 52px;
  --padding-top: 0;
  --padding-bottom: 6px;
  --separator-width: 4px;
  --separator-color: transparent;
  --border-radius: var(--radius);
  --border-color: var(--outline);
  --background: var(--surface);
  font-size: min(var(--text-title), 6.5vw);
  font-weight: 600;

  &.ion-invalid {
    --border-color: var(--danger);
  }

  & .input-otp-group.input-otp-group {
    gap: 3px;
  }
}

.link-row {
  display: flex;
  flex-wrap: wrap;
  justify-content: center;
}

.mail-code > .link-row + .link-row {
  margin-top: calc(-1 * var(--space-2));
}
