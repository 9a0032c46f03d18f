.history-buttons ion-button {
  --color: var(--ink);
  --icon-size: 26px;
  --padding-start: 0;
  --padding-end: 0;
  width: var(--target);
  min-height: var(--target);
}

.history-tools {
  min-height: calc(var(--target) + var(--space-2) + 2px);
  padding: 0 var(--gutter) var(--space-2);
}

.history-tools ion-input.input-fill-outline[class] {
  --placeholder-color: var(--ink-soft);
  --placeholder-opacity: 1;
  min-height: calc(var(--target) + 2px);
  font-size: min(var(--text-body), 6.5vw);
}

/* The bar's own cross ends the search. */
.history-tools input::-webkit-search-cancel-button {
  display: none;
}

ion-action-sheet.month-picker {
  --background: var(--surface);
  --backdrop-opacity: 0.5;
  --button-color: var(--ink);
  --button-background-activated: var(--wash);
  --color: var(--ink-soft);
}

ion-action-sheet.month-picker .action-sheet-container {
  max-height: 75dvh;
}

ion-action-sheet.month-picker .action-sheet-group-cancel {
  border-top: var(--grout);
}

.month-picker .action-sheet-button-inner {
  text-transform: capitalize;
}

.spending-total {
  display: grid;
}

.spending-total strong {
  font-size: min(var(--text-title), 12vw);
  line-height: 1.2;
}

/* Six labels must fit side by side, so they grow only so far. */
.spending-months {
  --tallest: 64px;
  display: grid;
  grid-auto-columns: minmax(0, 1fr);
  grid-auto-flow: column;
  gap: var(--space-2);
  height: calc(var(--tallest) + 3em + 8px);
  color: var(--ink-soft);
  font-size: min(0.8125rem, 4vw);
  list-style: none;
}

.spending-months li {
  position: relative;
  display: flex;
  flex-direction: column;
  align-items: center;
  justify-content: end;
  gap: var(--space-1);
}

.spending-months li:last-child {
  color: var(--ink);
  font-weight: 600;
}

/* Credit fills a bar from the bottom. What was paid another way is the grey above it. */
.spending-bar {
  --credit: color-mix(in srgb, var(--accent) 38%, var(--surface));
  width: 100%;
  min-height: 2px;
  background:
    linear-gradient(var(--credit), var(--credit)) bottom no-repeat,
    color-mix(in srgb, var(--ink-soft) 45%, var(--surface));
  mask: linear-gradient(to top, #000 9px, transparent 0) bottom / 100% 11px;
  forced-color-adjust: none;
}

.spending-months li:last-child .spending-bar {
  --credit: var(--accent);
}
