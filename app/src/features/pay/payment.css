/* The same green in both themes, so that a cashier learns one colour. */
.paid {
  --ground: var(--paid);
  --surface: var(--paid);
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

.paid-news h1 {
  font-size: min(var(--text-title), 12vw);
  font-weight: 500;
}

.paid-news .figure {
  display: block;
  font-size: min(4rem, 14vw);
}

.paid-news .paid-in-points {
  font-size: min(3rem, 11vw);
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

/* Done stays in view, however much there is to say above it. */
.pay-screen.pay-outcome {
  padding-bottom: 0;
}

.paid-actions {
  position: sticky;
  bottom: 0;
  display: flex;
  flex-wrap: wrap;
  gap: var(--space-2) var(--space-3);
  padding-block: var(--space-2) calc(var(--space-4) + var(--safe-bottom));
  background: var(--ground);
}

.paid-actions > .plain-button {
  flex: 1 1 5rem;
}

@media (max-height: 700px) {
  .paid-news .emblem {
    width: 112px;
    height: 112px;
    margin-block: var(--space-2) 0;
    scale: 1;
  }
}

@media (orientation: landscape) and (max-height: 520px) {
  .pay-screen.pay-outcome {
    grid-template: 1fr auto / minmax(0, 3fr) minmax(0, 2fr);
    column-gap: var(--space-5);
  }

  .paid-news {
    grid-row: 1 / 3;
    padding-block: var(--space-2);
  }

  .paid-news .emblem {
    width: 56px;
    height: 56px;
  }

  .paid-news .figure {
    font-size: min(4rem, 16dvh);
  }

  .paid-totals {
    align-self: end;
  }
}

@keyframes appear {
  from {
    opacity: 0;
  }
}
