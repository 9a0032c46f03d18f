ion-modal.sheet {
  --height: auto;
  --width: 100%;
  --max-width: var(--column);
  --background: var(--surface);
  --border-radius: var(--radius) var(--radius) 0 0;
  --box-shadow: none;
  --backdrop-opacity: 0.6;
  --ion-backdrop-color: #050a23;
}

ion-modal.sheet::part(handle) {
  background: var(--outline);
}

.sheet-body {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-4);
  max-height: calc(100dvh - var(--safe-top) - var(--space-6));
  overflow-y: auto;
  padding: var(--space-5) var(--space-4) calc(var(--space-3) + var(--safe-bottom));
}

.sheet-body > h2 {
  font-size: 1.375rem;
}
