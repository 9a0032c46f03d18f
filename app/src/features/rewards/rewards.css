.points-total {
  position: relative;
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  justify-content: space-between;
  gap: var(--space-1) var(--space-3);
  overflow: hidden;
  padding: var(--space-3) var(--space-4);
  border-radius: var(--radius);
  background: var(--tile);
  color: var(--on-tile);
}

.points-total .tile-wall {
  opacity: 0.16;
  mask: linear-gradient(to left, #000, transparent 72px);
}

.points-total .figure {
  min-width: 0;
  font-size: min(var(--text-title), 11vw);
  white-space: normal;
}

.points-total .small {
  width: calc(100% - 40px);
}

.reward-shelves {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-2);
}

/* Two tiles abreast on a phone, and one with large text. */
.reward-offers {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(max(8.5rem, 30%), 100%), 1fr));
  gap: var(--space-2);
}

.reward-offer {
  display: flex;
  flex-direction: column;
  gap: var(--space-2);
  overflow: hidden;
  border: var(--grout);
  border-radius: var(--radius);
  background: var(--surface);
}

.reward-offer > :is(.reward-words, .reward-action) {
  padding-inline: 10px;
}

.reward-head {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  justify-content: space-between;
  padding: 6px 10px;
  background: var(--wash);
}

.reward-picture {
  flex: none;
  width: 64px;
  height: 64px;
  color: var(--accent);
  stroke: currentColor;
  stroke-width: 2;
  stroke-linecap: round;
  stroke-linejoin: round;
}

.reward-cost {
  display: grid;
  color: var(--accent);
  font-size: var(--text-small);
  line-height: 1.1;
  text-align: end;
}

.reward-cost strong {
  font-size: 1.375rem;
}

[data-in-reach="true"] .reward-cost {
  color: var(--good);
}

.reward-words {
  display: grid;
  align-content: start;
  line-height: 1.2;
  overflow-wrap: anywhere;
}

.reward-offer h3 {
  margin-bottom: 2px;
  font-size: 1rem;
  hyphens: auto;
}

.reward-kind {
  color: var(--accent);
  font-size: var(--text-small);
  font-weight: 500;
}

.reward-action {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-2);
  margin-top: auto;
  padding-bottom: 10px;
}

.reward-progress {
  display: grid;
  gap: 2px;
}

/* With large text the words drop under the picture, which would otherwise squeeze them. */
.reward-summary {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: var(--space-3);
}

.reward-summary .reward-picture {
  width: 92px;
  height: 92px;
  padding: var(--space-2);
  border-radius: var(--radius-small);
  background: var(--wash);
}

.reward-summary .reward-words {
  flex: 1 1 9rem;
  gap: 2px;
}

.voucher-code {
  display: block;
  color: var(--accent);
  font-size: var(--text-body);
  font-weight: 600;
  letter-spacing: 0.06em;
}

.ticket {
  overflow: hidden;
  border: var(--grout);
  border-radius: var(--radius);
  text-align: center;
}

.ticket-head {
  display: grid;
  gap: var(--space-1);
  padding: var(--space-5) var(--space-4);
  background: var(--tile);
  color: var(--on-tile);
  overflow-wrap: anywhere;
}

.ticket-head h2 {
  font-size: min(1.5rem, 9vw);
}

/* The text is part of the code: black on white, in the dark too. */
.ticket-code {
  padding: var(--space-2) max(var(--space-3), 50% - 160px) var(--space-5);
  background: #fff;
}

.ticket-code .voucher-code {
  color: #000;
  font-size: min(1.5rem, 7.4vw);
  user-select: all;
}

.ticket-hint {
  text-align: center;
  text-wrap: balance;
}
