.pay {
  width: 100%;
  max-width: none;
  height: 100%;
  max-height: none;
  margin: 0;
  padding: 0;
  border: 0;
  background: var(--ground);
  color: var(--ink);
}

.pay-screen {
  /* The code takes what is left by the bar, a decline with its button, and the balance. */
  --code-size: max(200px, 100dvh - var(--safe-top) - var(--safe-bottom) - var(--beside-code));
  --beside-code: 372px;
  position: absolute;
  inset: 0;
  display: flex;
  flex-direction: column;
  gap: var(--space-3);
  padding: var(--safe-top) var(--gutter) calc(var(--space-4) + var(--safe-bottom));
  overflow-y: auto;
}

.pay-screen > * {
  flex-shrink: 0;
}

.pay-bar {
  display: flex;
  align-items: center;
  justify-content: space-between;
  min-height: 64px;
  margin-bottom: calc(-1 * var(--space-2));
}

.pay-bar h1 {
  font-size: min(var(--text-title), 10vw);
}

.pay-close {
  --icon-size: 26px;
  display: grid;
  flex: none;
  place-items: center;
  width: var(--target);
  height: var(--target);
  /* On the bar itself, WebKit would take it for overflow and scroll sideways. */
  margin-right: calc(-1 * var(--space-2));
  border-radius: var(--radius);
}

.pay-close:active {
  background: var(--wash);
}

.spinner {
  width: var(--icon-size, 22px);
  height: var(--icon-size, 22px);
  border: 2px solid;
  border-right-color: transparent;
  border-radius: 50%;
}

@media (prefers-reduced-motion: no-preference) {
  .spinner {
    animation: spin 800ms linear infinite;
  }
}

@keyframes spin {
  to {
    rotate: 1turn;
  }
}

/* The code keeps its place and size whatever appears under it: a scanner may be aimed at it. */
.pay-tile {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  place-content: center;
  place-items: center;
  align-self: center;
  width: min(100%, var(--code-size));
  aspect-ratio: 1;
  overflow: hidden;
  border: var(--grout);
  border-radius: var(--radius);
  background: #fff;
  color: var(--tile);
}

.pay-tile[data-has-reason="true"] {
  width: 100%;
  min-height: min(100vw - 2 * var(--gutter), var(--code-size));
  padding-inline: var(--space-4);
  aspect-ratio: auto;
  background: var(--surface);
  color: inherit;
}

.pay-tile > div {
  width: 100%;
}

.pay-waiting {
  display: grid;
  justify-items: center;
  gap: var(--space-3);
  text-align: center;
}

.pay-text {
  color: #000;
  font:
    600 min(11.5vw, 0.13 * var(--code-size), 56px) / 1.5 ui-monospace,
    monospace;
  letter-spacing: 0.06em;
  white-space: pre;
}

.pay-foot {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-1);
}

.pay-below {
  display: flex;
  flex-direction: column;
  flex-grow: 1;
  justify-content: space-between;
  gap: var(--space-3);
}

.pay-hint {
  padding-top: var(--space-1);
  text-align: center;
  text-wrap: balance;
}

.pay-short .notice strong {
  font-size: 1.375rem;
}

.pay-balance {
  display: flex;
  align-items: center;
  justify-content: space-between;
  gap: var(--space-2);
  min-height: 82px;
  padding-block: var(--space-3);
}

.pay-balance p {
  display: grid;
  line-height: 1.2;
}

.pay-balance p > .figures {
  font-size: min(var(--text-title), 10vw);
}

.countdown {
  position: relative;
  display: grid;
  flex: none;
  place-items: center;
  width: 56px;
  height: 56px;
  font-size: min(var(--text-heading), 26px);
  font-weight: 600;
}

.countdown svg {
  position: absolute;
  inset: 0;
  rotate: -90deg;
  fill: none;
  stroke-width: 4;
  stroke-dasharray: 1;
}

.countdown circle:first-child {
  stroke-dasharray: none;
}

/* A small phone, or any on its side. */
@media (max-height: 700px) {
  .pay-screen {
    --beside-code: 300px;
    gap: var(--space-2);
    padding-bottom: calc(var(--space-2) + var(--safe-bottom));
  }

  .pay-bar {
    min-height: var(--target);
  }

  .pay-below,
  .pay-short.stack {
    gap: var(--space-2);
  }

  .pay-notice .notice {
    padding-block: var(--space-2);
  }

  .pay-short .notice > .icon,
  .pay-tile .emblem {
    display: none;
  }

  .pay-short .plain-button {
    min-height: var(--target);
  }

  .pay-balance.tile {
    min-height: 66px;
    padding-block: var(--space-1);
  }
}

/* The code stays where it is, and the rest scrolls beside it. */
@media (orientation: landscape) and (max-height: 520px) {
  .pay-screen {
    --gutter: max(var(--space-3), env(safe-area-inset-left), env(safe-area-inset-right));
    --code-size: min(100dvh - var(--safe-top) - var(--safe-bottom) - 2 * var(--space-2), 46vw);
    display: grid;
    grid-template: auto 1fr / var(--code-size) minmax(0, 1fr);
    column-gap: var(--space-3);
  }

  .pay-tile,
  .pay-tile[data-has-reason="true"] {
    position: sticky;
    top: var(--space-2);
    grid-area: 1 / 1 / 3;
    align-self: start;
    min-height: 0;
    margin-top: var(--space-2);
  }
}
