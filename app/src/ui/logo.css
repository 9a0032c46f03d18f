.logo {
  flex: none;
  width: var(--logo-size, 32px);
  height: var(--logo-size, 32px);
  padding: calc(var(--logo-size, 32px) * 0.14);
  border-radius: var(--radius-small);
  background: var(--behind-logo);
  object-fit: contain;
}

.tile-wall {
  position: absolute;
  inset: 0;
  width: 100%;
  height: 100%;
  pointer-events: none;
}
