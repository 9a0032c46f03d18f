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
  margin: 0 calc(-1 * var(--space-2)) calc(-1 * var(--space-2)) 0;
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
  width: min(100%, max(200px, 100dvh - 290px));
  aspect-ratio: 1;
  overflow: hidden;
  border: var(--grout);
  border-radius: var(--radius);
  background: #fff;
  color: var(--tile);
}

.pay-tile[data-has-reason="true"] {
  width: 100%;
  min-height: min(100vw - 2 * var(--gutter), 100dvh - 290px);
  padding-inline: var(--space-4);
  aspect-ratio: auto;
  background: var(--surface);
  color: inherit;
}

.pay-tile > div {
  width: 100%;
}

.pay-text {
  color: #000;
  font:
    600 min(11.5vw, 6.5dvh) / 1.5 ui-monospace,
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

/* The same green in both themes, so that a cashier learns one colour. */
.paid {
  --accent: #fff;
  --on-accent: var(--paid);
  --ink: var(--paid);
  background: var(--paid);
  color: #fff;
  animation: appear var(--quick);
}

.paid-news {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  justify-items: center;
  gap: var(--space-2);
  margin-block: auto;
  text-align: center;
}

.paid-news .emblem {
  --icon-stroke: 56px;
  margin-block: var(--space-5) 44px;
  scale: 1.5;
}

@media (max-height: 640px) {
  .paid-news .emblem {
    margin-block: var(--space-2) 0;
    scale: 1;
  }
}

.paid-news h1 {
  font-size: min(var(--text-title), 12vw);
  font-weight: 500;
}

.paid-news .figure {
  display: block;
  font-size: min(4rem, 14vw);
}

.paid-points {
  display: inline-block;
  margin-top: var(--space-3);
  padding: var(--space-1) var(--space-3);
  border: 1px solid;
  border-radius: var(--radius-small);
  font-size: var(--text-heading);
  font-weight: 500;
}

.paid-details {
  display: grid;
  gap: var(--space-1);
  text-wrap: balance;
}

.paid-totals {
  padding-block: var(--space-4) var(--space-1);
  border-top: 1px solid color-mix(in srgb, currentcolor 35%, transparent);
  font-size: min(var(--text-heading), 8vw);
}

.paid-totals p {
  display: flex;
  flex-wrap: wrap;
  justify-content: space-between;
  column-gap: var(--space-3);
}

@keyframes appear {
  from {
    opacity: 0;
  }
}
