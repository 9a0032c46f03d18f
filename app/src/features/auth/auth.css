ion-toolbar.welcome-bar {
  --min-height: var(--target);
}

.welcome-card {
  display: grid;
  flex-grow: 1;
  grid-template: 1fr auto / minmax(0, 1fr);
  overflow: hidden;
  border-radius: var(--radius);
  background: var(--tile);
  color: var(--on-tile);
  text-align: center;
}

.welcome-card h1 {
  padding: var(--space-3) var(--space-4) var(--space-4);
  background: color-mix(in srgb, var(--tile) 80%, #000);
  font-size: min(2.25rem, 11vw);
}

.welcome-wall {
  --logo-size: 80px;
  position: relative;
  display: grid;
  place-items: center;
  min-height: 112px;
  overflow: hidden;
}

/* Nine tiles each way, so that the logo is the middle one. */
.welcome-wall .tile-wall {
  inset: 50%;
  width: calc(9 * var(--logo-size));
  height: calc(9 * var(--logo-size));
  opacity: 0.34;
  mask: radial-gradient(closest-side, #000 20%, transparent 85%);
  translate: -50% -50%;
}

.welcome-wall .logo {
  position: relative;
  border-radius: 0;
  box-shadow: inset 0 0 0 2px var(--on-tile);
}

.welcome-pitch {
  margin-top: var(--space-2);
  font-size: var(--text-title);
}

.welcome-points {
  display: grid;
  gap: var(--space-3);
  margin-bottom: var(--space-2);
  list-style: none;
}

.welcome-points li {
  display: flex;
  align-items: center;
  gap: var(--space-3);
  overflow-wrap: anywhere;
}

.terms-box ion-checkbox {
  --size: 24px;
  --border-color: var(--outline);
  --border-radius: var(--radius-small);
  --checkbox-background: transparent;
  font-size: 0.9375rem;
}

.terms-box ion-checkbox::part(label) {
  margin-inline: var(--space-3) 0;
  overflow-wrap: anywhere;
  white-space: normal;
}

.terms-box ion-checkbox::part(error-text) {
  color: var(--danger);
  font-size: var(--text-small);
  font-weight: 500;
}

.terms-links {
  display: flex;
  flex-wrap: wrap;
  column-gap: var(--space-5);
  margin: 0 0 calc(-1 * var(--space-3)) 36px;
  font-size: 0.9375rem;
}

.terms-links a {
  display: flex;
  align-items: center;
  min-height: var(--target);
  overflow-wrap: anywhere;
}

.auth-aside {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  justify-items: center;
  padding-top: var(--space-4);
  border-top: var(--grout);
  text-align: center;
}
