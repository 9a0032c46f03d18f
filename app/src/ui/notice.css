.notice {
  display: flex;
  align-items: center;
  gap: var(--space-3);
  padding: var(--space-3);
  border-radius: var(--radius);
  background: var(--tone-wash);
  text-align: start;
}

.notice > .icon {
  color: var(--tone);
}

@container (width < calc(12rem + 56px)) {
  .notice > .icon {
    display: none;
  }
}

.notice-body {
  display: flex;
  flex: 1;
  flex-wrap: wrap;
  align-items: center;
  gap: var(--space-2) var(--space-3);
  min-width: 0;
}

.notice-body > .button-clear {
  margin-inline: calc(-1 * var(--space-3));
}

.notice-text {
  display: grid;
  flex: 1 1 9rem;
  grid-template-columns: minmax(0, 1fr);
  min-width: 0;
  font-size: 0.9375rem;
}

.notice-text strong {
  color: var(--tone);
  font-size: var(--text-body);
}

.offline-banner {
  --icon-size: 18px;
  display: flex;
  align-items: center;
  gap: var(--space-2);
  margin-bottom: var(--space-2);
  padding: var(--space-2) var(--gutter);
  background: var(--tone-wash);
  color: var(--tone);
  font-size: min(var(--text-small), 22px);
}
