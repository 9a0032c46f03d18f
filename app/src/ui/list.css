.list.list {
  overflow: hidden;
  padding: 0;
  border: var(--grout);
  border-radius: var(--radius);
  background: var(--surface);
}

.list > * + * {
  border-top: var(--grout);
}

ion-item > .icon {
  --icon-size: 18px;
  color: var(--ink-soft);
}

/* Words come before icons when large text leaves no room for both. */
@container (width < calc(13rem + 34px)) {
  ion-item > .icon-tile {
    display: none;
  }

  .row-text {
    hyphens: auto;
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
  white-space: normal;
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
