/* The colours come from brand.ts, and stand in the page itself. */
@import "@ionic/react/css/core.css" layer(ionic);
@import "@ionic/react/css/structure.css" layer(ionic);
@import "./ionic.css";

@font-face {
  font-family: Outfit;
  font-weight: 100 900;
  font-display: swap;
  src: url("@fontsource-variable/outfit/files/outfit-latin-wght-normal.woff2") format("woff2");
}

:root {
  --text-figure: 3.25rem;
  --text-title: 1.75rem;
  --text-heading: 1.1875rem;
  --text-body: 1.0625rem;
  --text-small: 0.875rem;

  /* In pixels: large text needs the room that margins would take if they grew with it. */
  --space-1: 4px;
  --space-2: 8px;
  --space-3: 12px;
  --space-4: 16px;
  --space-5: 24px;
  --space-6: 32px;
  --radius: 6px;
  --radius-small: 3px;
  --target: 48px;
  --column: 560px;
  --tab-bar: 58px;
  --grout: 1px solid var(--hairline);
  --quick: 160ms ease-out;

  --safe-top: var(--ion-safe-area-top, 0px);
  --safe-bottom: var(--ion-safe-area-bottom, 0px);
  /* From the screen's edge to the column. */
  --gutter: max(var(--space-4), env(safe-area-inset-left), env(safe-area-inset-right), (100vw - var(--column)) / 2);

  --ion-font-family: Outfit, system-ui, sans-serif;
  --ion-background-color: var(--ground);
  --ion-text-color: var(--ink);
  --ion-color-primary: var(--accent);
  --ion-color-primary-contrast: var(--on-accent);
  --ion-color-danger: var(--danger);
  --ion-text-color-step-300: var(--ink-soft);
  --ion-backdrop-color: #050a23;
}

@layer base {
  html {
    background: var(--ground);
    font-family: var(--ion-font-family);
  }

  /* iOS passes the reader's text size to a page only through its own body font. */
  @supports (-webkit-touch-callout: none) {
    html {
      font: var(--ion-dynamic-font);
      font-family: var(--ion-font-family);
    }
  }

  body {
    /* The only container. With one inside a screen, WebKit loses how far that screen was scrolled. */
    container-type: inline-size;
    font-size: var(--text-body);
    line-height: 1.35;
    /* Outfit's own space is narrow for small text. */
    word-spacing: 0.06em;
    overflow-wrap: break-word;
  }

  :is(h1, h2, h3, p, ul, ol, dl, dd, figure, fieldset) {
    margin: 0;
    padding: 0;
  }

  :is(h1, h2, h3) {
    font-size: var(--text-heading);
    font-weight: 600;
    line-height: 1.2;
  }

  h1 {
    font-size: var(--text-title);
    letter-spacing: -0.01em;
  }

  strong {
    font-weight: 600;
  }

  a {
    color: var(--accent);
    text-underline-offset: 0.15em;
  }

  :is(button, input, fieldset) {
    min-width: 0;
    padding: 0;
    border: 0;
    background: none;
    color: inherit;
    font: inherit;
  }

  button:enabled {
    cursor: pointer;
  }

  :focus-visible {
    outline: 2px solid var(--accent);
    outline-offset: 2px;
  }

  [tabindex="-1"]:focus-visible {
    outline: none;
  }
}

@media (prefers-reduced-motion: reduce) {
  :root {
    --quick: 0s;
  }
}

.stack {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-3);
}

.tile {
  padding: var(--space-4);
  border: var(--grout);
  border-radius: var(--radius);
  background: var(--surface);
}

.soft {
  color: var(--ink-soft);
}

.small {
  font-size: var(--text-small);
}

.figures {
  font-variant-numeric: tabular-nums;
  white-space: nowrap;
}

/* The one amount of a screen. It stops growing with the text where it would no longer fit. */
.figure {
  font-size: min(var(--text-figure), 14vw);
  font-variant-numeric: tabular-nums;
  font-weight: 600;
  letter-spacing: -0.02em;
  line-height: 1.1;
  white-space: nowrap;
}

.for-screen-readers {
  position: absolute;
  width: 1px;
  height: 1px;
  overflow: hidden;
  clip-path: inset(50%);
  white-space: nowrap;
}

/* A tone sets a colour and its wash, for whichever part carries it. */
[data-tone] {
  --tone: var(--accent);
  --tone-wash: var(--wash);
}

[data-tone="good"] {
  --tone: var(--good);
  --tone-wash: var(--good-wash);
}

[data-tone="warning"] {
  --tone: var(--warning);
  --tone-wash: var(--warning-wash);
}

[data-tone="danger"] {
  --tone: var(--danger);
  --tone-wash: var(--danger-wash);
}

[data-tone="quiet"] {
  --tone: var(--ink-soft);
  --tone-wash: var(--ground);
}
