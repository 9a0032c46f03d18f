.empty-state {
  display: flex;
  flex-direction: column;
  align-items: center;
  gap: var(--space-2);
  margin-block: auto;
  padding: var(--space-4) 0;
  text-align: center;
}

.empty-state > :is(h2, p) {
  max-width: min(100%, 20rem);
  text-wrap: balance;
}

.empty-state > :is(ion-button, .plain-button) {
  margin-top: var(--space-2);
}

.emblem {
  --icon-size: 56px;
  position: relative;
  display: grid;
  flex: none;
  place-items: center;
  width: 168px;
  height: 168px;
}

.emblem .tile-wall {
  color: var(--tone);
  opacity: 0.22;
  mask: radial-gradient(closest-side, #000 45%, transparent 118%);
}

.emblem .icon {
  position: relative;
  padding: 13px;
  background: var(--tone);
  color: var(--on-accent);
}
