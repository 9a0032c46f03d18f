.list {
  container-type: inline-size;
  overflow: hidden;
  border: var(--grout);
  border-radius: var(--radius);
  background: var(--surface);
  list-style: none;
}

.list > * + * {
  border-top: var(--grout);
}

.row {
  display: flex;
  align-items: center;
  gap: var(--space-3);
  width: 100%;
  min-height: 56px;
  padding: var(--space-3);
  color: inherit;
  text-align: start;
  text-decoration: none;
  outline-offset: -3px;
}

:where(a, button).row:active {
  background: var(--wash);
}

.row > .icon {
  --icon-size: 18px;
  color: var(--ink-soft);
}

/* Words come before icons when large text leaves no room for both. */
@container (width < 13rem) {
  .row > .icon-tile {
    display: none;
  }
}

/* With large text the end drops under the title, where it would otherwise squeeze it. */
.row-body {
  display: flex;
  flex: 1;
  flex-wrap: wrap;
  align-items: center;
  column-gap: var(--space-3);
  min-width: 0;
}

.row-text {
  display: grid;
  flex: 1 1 7rem;
  grid-template-columns: minmax(0, 1fr);
  min-width: 0;
}

.row-title {
  font-weight: 500;
}

.row-detail {
  color: var(--ink-soft);
  font-size: var(--text-small);
}

.row-end {
  display: grid;
  justify-items: end;
  max-width: 100%;
}

.transaction-amount {
  font-weight: 600;
}

.transaction-amount[data-standing="booked"][data-incoming="true"] {
  color: var(--good);
}

.transaction-amount:not([data-standing="booked"]) {
  color: var(--ink-soft);
  font-weight: 400;
}

.transaction-amount[data-standing="void"] {
  text-decoration: line-through;
}
