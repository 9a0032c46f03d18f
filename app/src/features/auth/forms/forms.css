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

.password-eye {
  --icon-size: 24px;
  display: grid;
  place-items: center;
  width: var(--target);
  height: var(--target);
  color: var(--ink-soft);

  &:active {
    color: var(--accent);
  }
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

/* All ten digits stay in view, so they grow only so far. */
.mail-code input[name="code"] {
  font-size: min(var(--text-title), 9vw);
  font-weight: 600;
  letter-spacing: 0.12em;
}

.link-row {
  display: flex;
  flex-wrap: wrap;
  justify-content: center;
}

.mail-code > .link-row + .link-row {
  margin-top: calc(-1 * var(--space-2));
}
