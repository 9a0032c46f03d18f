.home-header {
  padding-top: var(--safe-top);
}

.home-bar {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  column-gap: var(--space-3);
  min-height: 64px;
  padding: var(--space-2) var(--gutter);
}

.home-bar h1 {
  min-width: 0;
  font-size: min(1.375rem, 8vw);
}

/* It drops to a line of its own when a long name or large text leaves no room. */
.home-bar p {
  flex: 1 1 auto;
  min-width: 0;
  max-height: 2.7em;
  overflow: hidden;
  font-size: min(1rem, 5.5vw);
  text-align: end;
}

.wallet-card {
  --progress-color: var(--on-tile);
  overflow: hidden;
  border-radius: var(--radius);
  background: var(--tile);
  color: var(--on-tile);
}

/* Two or three tiles high, so that the wall ends on a joint. */
.wallet-balance {
  position: relative;
  display: grid;
  align-content: center;
  min-height: 112px;
  padding: var(--space-3) var(--space-4);
}

@media (min-height: 760px) {
  .wallet-balance {
    align-content: end;
    min-height: 168px;
    padding-bottom: var(--space-4);
  }
}

.wallet-balance .tile-wall {
  opacity: 0.3;
  mask: linear-gradient(to left, #000 56px, rgb(0 0 0 / 55%) 0 112px, rgb(0 0 0 / 20%) 0 168px, transparent 0);
}

.wallet-balance h2 {
  font-size: 1rem;
  font-weight: 400;
}

.wallet-points {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-2);
  padding: var(--space-3) var(--space-4) var(--space-4);
  background: rgb(0 0 30 / 22%);
  color: inherit;
  text-decoration: none;
  hyphens: auto;
  outline-color: var(--on-tile);
  outline-offset: -4px;
}

.wallet-points:active {
  background: rgb(0 0 30 / 40%);
}

.wallet-points-total {
  --icon-size: 18px;
  display: flex;
  align-items: center;
  justify-content: space-between;
  font-size: var(--text-heading);
}

.page-footer.home-actions {
  display: flex;
}

.home-actions .plain-button {
  flex: 1 0 auto;
  width: auto;
  padding-inline: var(--space-3);
}

.home-actions [data-fill="outline"] {
  flex-grow: 0;
  min-width: 32%;
  font-size: min(1rem, 4.8vw);
}

.home-actions [data-fill="solid"] {
  font-size: min(1.375rem, 6.6vw);
}
