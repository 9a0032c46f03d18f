.toggle-row ion-toggle {
  --track-background: var(--outline);
  --track-background-checked: var(--accent);
  --handle-background: var(--surface);
  --handle-background-checked: var(--surface);
  --handle-box-shadow: none;
  flex: 1;
  min-width: 0;
}

.toggle-row ion-toggle::part(label) {
  white-space: normal;
}
