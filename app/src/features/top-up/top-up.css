.top-up-form {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-4);
}

.top-up-balances {
  display: flex;
  flex-wrap: wrap;
  gap: var(--space-2) var(--space-4);
}

.top-up-balances > div {
  flex: 1 1 6rem;
  color: var(--tone);
}

.top-up-balances dd {
  font-size: min(var(--text-title), 13vw);
  font-weight: 600;
  line-height: 1.2;
}

.top-up-room {
  padding-top: var(--space-3);
  border-top: var(--grout);
}

.presets {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(3.75rem, 1fr));
  gap: var(--space-2);
}

.presets .field-error {
  grid-column: 1 / -1;
  padding: 0;
}

.presets .field-error:empty {
  position: absolute;
}

.presets ion-button {
  --border-color: var(--outline);
  --color: var(--ink);
  --padding-start: 0;
  --padding-end: 0;
  min-height: 64px;
  font-size: var(--text-heading);
}

.presets ion-button[data-chosen="true"] {
  --background: var(--wash);
  --border-color: var(--accent);
  --border-width: 3px;
  --color: var(--accent);
}

.top-up-assurance {
  --icon-size: 14px;
  display: flex;
  align-items: center;
  justify-content: center;
  gap: 6px;
  font-size: min(var(--text-small), 5vw);
}

.top-up-outcome {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  justify-items: center;
  gap: var(--space-2);
  margin-block: auto;
  padding-bottom: var(--space-5);
  text-align: center;
}

/* The new balance must fit above two buttons. */
@media (max-height: 640px) {
  .top-up-outcome .emblem {
    height: var(--icon-size);
  }

  .top-up-outcome .tile-wall {
    display: none;
  }
}

.top-up-outcome h2 {
  max-width: 100%;
  font-size: min(var(--text-title), 12vw);
  font-weight: 500;
}

.top-up-outcome .soft {
  max-width: min(100%, 20rem);
  text-wrap: balance;
}

.top-up-outcome[data-success="true"] .figure {
  color: var(--good);
}

.top-up-outcome[data-offer="again"] .figure {
  color: var(--ink-soft);
  font-weight: 400;
  text-decoration: line-through 2px;
}

.top-up-figures {
  width: 100%;
  margin-top: var(--space-4);
  font-size: var(--text-heading);
}

.top-up-figures p {
  display: flex;
  flex-wrap: wrap;
  justify-content: space-between;
  column-gap: var(--space-3);
}
