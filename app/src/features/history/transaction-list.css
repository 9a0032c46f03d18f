/* The list keeps its own place. A browser that did so too would move it twice. */
ion-content:has(.history-months)::part(scroll) {
  overflow-anchor: none;
}

.history-months {
  display: flex;
  flex: 1;
  flex-direction: column;
}

.history-month {
  flex: none;
  padding-bottom: var(--space-3);
}

.history-month h2 {
  position: sticky;
  top: -1px;
  z-index: 2;
  padding-block: var(--space-2);
  background: var(--ground);
  font-size: min(var(--text-heading), 8vw);
}

.history-month h2::first-letter {
  text-transform: uppercase;
}

/* Ionic fills a row a moment after it is made. A list that shrank meanwhile would scroll. */
.history-row {
  min-height: 64px;
}

.history-end {
  text-align: center;
  text-wrap: balance;
}
