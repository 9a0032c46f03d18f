* {
  box-sizing: border-box;
  margin: 0;
}
html {
  background: var(--ground);
  print-color-adjust: exact;
}
body {
  max-width: 1000px;
  margin: 0 auto;
  background: var(--surface);
  color: var(--ink);
  font:
    14px / 1.4 system-ui,
    sans-serif;
  font-variant-numeric: tabular-nums;
}
header {
  display: flex;
  flex-wrap: wrap;
  gap: 12px 16px;
  align-items: center;
  padding: 24px 40px;
  background: var(--tile);
  color: var(--on-tile);
  img {
    width: 48px;
    height: 48px;
    padding: 4px;
    border-radius: 4px;
    background: var(--behind-logo);
    object-fit: contain;
  }
  h1 {
    flex: auto;
    font-size: 26px;
  }
  span {
    font-weight: 300;
  }
  b {
    display: block;
    font-size: 17px;
  }
}
main {
  display: grid;
  grid-template-columns: 100%;
  gap: 32px;
  padding: 32px 40px 40px;
}
section {
  break-inside: avoid;
}
h2 {
  margin-bottom: 12px;
  padding-bottom: 6px;
  border-bottom: 2px solid var(--ink);
  font-size: 18px;
}
.pair {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(100%, 400px), 1fr));
  gap: 16px 40px;
}
dl {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(150px, 1fr));
  gap: 16px;
}
dt,
dd,
small,
thead,
i,
.note,
.none {
  color: var(--ink-soft);
}
dd b,
.figure {
  color: var(--ink);
}
.figure {
  font-size: clamp(18px, 3vw, 26px);
  font-weight: 700;
}
section > figure,
dl + .pair figure {
  margin-top: 20px;
}
figcaption {
  display: flex;
  flex-wrap: wrap;
  gap: 0 16px;
  margin-bottom: 6px;
  b {
    flex: auto;
  }
}
.scrolls {
  overflow-x: auto;
}
section > figure svg {
  min-width: 720px;
}
/* A key to a plot's colours. */
i {
  font-size: 12px;
  font-style: normal;
  &::before {
    display: inline-block;
    width: 12px;
    height: 10px;
    margin-right: 6px;
    background: var(--accent);
    content: "";
  }
  &.pale::before {
    background: var(--hairline);
  }
  &.before::before {
    height: 3px;
    background: var(--ink-soft);
    vertical-align: middle;
  }
}
table {
  width: 100%;
  border-collapse: collapse;
}
th,
td {
  padding: 5px 0 5px 12px;
  border-bottom: 1px solid var(--hairline);
  font-weight: inherit;
  text-align: right;
}
td {
  white-space: nowrap;
}
th[scope="row"] {
  padding-left: 0;
  text-align: left;
}
thead,
.note {
  font-size: 12px;
}
.sum tbody tr:last-child {
  font-weight: 700;
}
.note {
  margin-top: 10px;
}
@media screen and (width < 600px) {
  header,
  main {
    padding-inline: 16px;
  }
}
@page {
  size: A4;
  margin: 12mm;
}
@media print {
  html {
    background: none;
  }
  /* As wide as on a screen, and scaled to the sheet. */
  body {
    width: 1000px;
    zoom: 0.7;
  }
  .figure {
    font-size: 26px;
  }
}
