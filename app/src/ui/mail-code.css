.mail-code {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-2);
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

.mail-code ion-input.field input {
  padding-right: var(--space-3);
  font-size: min(var(--text-title), 8vw);
  font-variant-numeric: tabular-nums;
  font-weight: 600;
  letter-spacing: 0.08em;
  text-align: center;
}

.mail-code ion-button {
  font-variant-numeric: tabular-nums;
}

.link-row {
  display: flex;
  flex-wrap: wrap;
  justify-content: center;
}

.link-row > .action-button {
  width: auto;
}

.mail-code > .link-row + .link-row {
  margin-top: calc(-1 * var(--space-2));
}
