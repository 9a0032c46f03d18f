.page {
  --page-bottom: var(--safe-bottom);
  background: var(--ground);
}

.page[data-tab] {
  --page-bottom: 0px;
  padding-bottom: calc(var(--tab-bar) + var(--safe-bottom));
}

/* A screen without a bar. */
.page > ion-content:first-child {
  --padding-top: var(--safe-top);
}

.page-column {
  display: flex;
  flex-direction: column;
  gap: var(--space-4);
  min-height: 100%;
  outline-offset: -2px;
  padding: var(--space-1) var(--gutter) calc(var(--space-4) + var(--page-bottom));
}

.page-column > * {
  flex-shrink: 0;
}

.page-footer {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-2);
  padding: var(--space-3) var(--gutter) calc(var(--space-3) + var(--page-bottom));
  border-top: var(--grout);
  background: var(--surface);
}

.section {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-2);
}

.section-head {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  justify-content: space-between;
  min-height: 32px;
}

.section-head h2 {
  max-width: 100%;
}

.section-head ion-button {
  margin: calc(-1 * var(--space-2)) calc(-1 * var(--space-3));
}
