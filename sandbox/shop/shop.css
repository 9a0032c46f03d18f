:root {
  color-scheme: light dark;
  --radius: 6px;
  --mono: ui-monospace, "SF Mono", Menlo, Consolas, "DejaVu Sans Mono", monospace;
}

* {
  box-sizing: border-box;
  margin: 0;
}

body {
  background: var(--wash);
  color: var(--ink);
  font:
    0.9375rem / 1.35 "Outfit Variable",
    system-ui,
    sans-serif;
}

button,
input,
select {
  color: inherit;
  font: inherit;
}

button {
  cursor: pointer;
}

b,
h1,
h2 {
  font-weight: 600;
}

h2 {
  font-size: 1.1875rem;
}

:focus-visible {
  outline: 2px solid var(--accent);
  outline-offset: 2px;
}

.wall {
  position: fixed;
  inset: 0;
  z-index: -1;
  color: var(--accent);
  opacity: 0.1;
}

.shop {
  display: grid;
  grid-template: minmax(0, 1fr) / minmax(260px, 380px) auto minmax(380px, 480px);
  gap: clamp(12px, 2vw, 32px);
  justify-content: center;
  height: clamp(600px, 100dvh, 900px);
  padding: clamp(12px, 2.5vh, 28px) 16px;
}

.column {
  display: flex;
  flex-direction: column;
  gap: 16px;
  min-height: 0;
}

.panel {
  display: flex;
  flex-direction: column;
  min-height: 0;
  overflow: hidden;
  border: 1px solid var(--hairline);
  border-radius: var(--radius);
  background: var(--surface);
}

.scrolls {
  flex: 1;
  padding: 0;
  overflow-y: auto;
  list-style: none;
}

.empty {
  display: grid;
  flex: 1;
  place-content: center;
  padding: 24px 48px;
  border-top: 1px solid var(--hairline);
  color: var(--ink-soft);
  text-align: center;
}

.notice {
  padding: 12px 16px;
  border-radius: var(--radius);
  background: var(--warning-wash);
  color: var(--warning);
}

.button {
  display: grid;
  place-content: center;
  min-height: 44px;
  padding: 0 16px;
  border: 1px solid var(--accent);
  border-radius: var(--radius);
  background: none;
  color: var(--accent);
  font-weight: 600;
  text-decoration: none;

  &:hover {
    background: var(--wash);
  }
  &:active {
    opacity: 0.7;
  }
  &.filled {
    background: var(--accent);
    color: var(--on-accent);
  }
  &.small {
    min-height: 34px;
    padding: 0 10px;
    border-color: var(--outline);
    font-size: 0.875rem;
    font-weight: 500;
  }
}

.guide {
  --logo-size: 44px;
  flex: none;
  gap: 8px;
  padding: 20px;
  border: 0;
  background: var(--tile);
  color: var(--on-tile);

  h1 {
    display: flex;
    flex-wrap: wrap;
    gap: 0 8px;
    align-items: center;
    font-size: clamp(1.125rem, 1.8vw, 1.625rem);
  }
  h1 span {
    font-weight: 300;
  }
  a {
    color: inherit;
  }
  ol {
    display: grid;
    gap: 8px;
    margin-top: 4px;
    padding: 0;
    list-style: none;
  }
  li {
    position: relative;
    min-height: 22px;
    padding-left: 32px;
    counter-increment: step;
  }
  li::before {
    position: absolute;
    left: 0;
    width: 22px;
    border-radius: 3px;
    background: var(--on-tile);
    color: var(--tile);
    font-weight: 600;
    line-height: 22px;
    text-align: center;
    content: counter(step);
  }
}

.promotions {
  flex: none;
  flex-flow: row wrap;
  column-gap: 16px;
  padding: 10px 16px 6px;

  h2 {
    width: 100%;
  }
  .switch {
    margin-left: 0;
  }
}

@media (width < 1140px) {
  .shop {
    --phone-width: 330px;
    grid-template-columns: minmax(220px, 380px) auto minmax(360px, 480px);
    gap: 12px;
  }
}

/* The phone and the till stay side by side for as long as they fit, above the rest. */
@media (width < 990px) {
  .shop {
    grid-template: calc(clamp(600px, 100dvh, 900px) - 56px) 720px / auto minmax(360px, 480px);
    height: auto;
  }
  .column {
    grid-area: 2 / span 2;
  }
}

@media (width < 760px) {
  .shop {
    grid-template: repeat(3, 720px) / minmax(0, 480px);
  }
  .column {
    grid-area: auto;
  }
}
