/** The overview as one file of HTML. It has no script and fetches nothing, so it opens offline and can be mailed. */
import { html, raw } from 'hono/html';
import type { Language } from '#contract';
import { brand } from '../../../app/src/brand.ts';
import logo from '../../../app/src/logo.svg?inline';
import type { Overview, Totals } from './figures.ts';
import style from './page.css?raw';
import { monthStart, stepOf, stepsOf } from './periods.ts';
import { COHORT_MONTHS, plotCohorts, plotHours, plotIdleCredit, plotMoney } from './plots.ts';
import { checkoutsTable, declinesTable, type Html, owedTable, promotionsTable, rewardsTable } from './tables.ts';
import { type Voice, voiceOf } from './voice.ts';

/** The light ones only, because the page is made for paper. */
const COLORS = Object.entries(brand.colors.light)
  .map(([name, color]) => `--${name.replace(/[A-Z]/g, '-$&').toLowerCase()}: ${color};`)
  .join(' ');

export function drawPage(overview: Overview, language: Language): string {
  const voice = voiceOf(language);
  const { headings, notes } = voice;
  return String(html`<!doctype html>
<html lang="${language}">
<head>
  <meta charset="utf-8">
  <meta name="viewport" content="width=device-width, initial-scale=1">
  <title>${brand.name} · ${voice.title} · ${voice.range(overview)}</title>
  <link rel="icon" href="${logo}">
  <style>:root { ${raw(COLORS)} } ${raw(style)}</style>
</head>
<body>
  <header>
    <img src="${logo}" alt="">
    <h1>${brand.name} <span>${voice.title}</span></h1>
    <p><b>${voice.range(overview)}</b> ${voice.beside} ${voice.range(overview.before)}</p>
  </header>
  <main>
    ${section(headings.members, members(overview, voice), notes.members)}
    ${section(headings.shopping, shopping(overview, voice), notes.shopping)}
    <section class="pair">
      <div><h2>${headings.declines}</h2>${declinesTable(overview, voice)}</div>
      <div><h2>${headings.checkouts}</h2>${checkoutsTable(overview, voice)}</div>
    </section>
    ${section(headings.promotions, promotionsTable(overview, voice))}
    ${section(headings.rewards, rewardsTable(overview, voice), overview.rewards.length > 0 && notes.rewards)}
    ${section(headings.owed, owed(overview, voice), notes.owed)}
  </main>
</body>
</html>
`);
}

function members(overview: Overview, voice: Voice): Html {
  const hasNewcomers = overview.cohorts.some(({ month }) => month > monthStart(overview.to, -COHORT_MONTHS));
  const keys = html`<i class="pale">${voice.columns.joined}</i> <i>${voice.columns.still_shopping}</i>`;
  return html`${tiles(overview, voice, ['members', 'new_members', 'active', 'lapsing'])}
    ${hasNewcomers && figure(voice.headings.cohorts, plotCohorts(overview, voice), keys)}`;
}

function shopping(overview: Overview, voice: Voice): Html {
  const step = stepOf(overview);
  const partialKey =
    stepsOf(overview, step).some(({ isWhole }) => !isWhole) && html`<i class="pale">${voice.partial}</i>`;
  // One day would be one bar, which the figure above it says better.
  const trends = (['top_ups_cents', 'spending_cents'] as const)
    .filter((column) => overview.from !== overview.to && (overview[column] || overview.before[column]))
    .map((column) =>
      figure(
        `${voice.totals[column]} ${voice.per[step]}`,
        plotMoney(overview, column, voice),
        html`${partialKey} ${overview.before[column] !== 0 && beforeKey(voice)}`,
      ),
    );
  return html`${tiles(overview, voice, ['top_ups_cents', 'spending_cents', 'visits', 'basket_cents'])}
    <div class="pair">${trends}</div>
    ${overview.visits > 0 && figure(`${voice.headings.busiest}: ${voice.totals.visits.toLowerCase()}`, plotHours(overview, voice))}`;
}

function owed(overview: Overview, voice: Voice): Html {
  const wasOwed = overview.before.closing_cents > 0;
  return html`<div class="pair">
    <div class="sum">${owedTable(overview, voice)}</div>
    ${(wasOwed || overview.closing_cents > 0) && figure(voice.headings.idle, plotIdleCredit(overview, voice), wasOwed && beforeKey(voice))}
  </div>`;
}

function section(heading: string, body: Html, note?: string | false): Html {
  return html`<section><h2>${heading}</h2>${body}${note && html`<p class="note">${note}</p>`}</section>`;
}

function figure(caption: string, svg: string, keys?: Html | false): Html {
  return html`<figure><figcaption><b>${caption}</b> ${keys}</figcaption><div class="scrolls">${raw(svg)}</div></figure>`;
}

function beforeKey(voice: Voice): Html {
  return html`<i class="before">${voice.before}</i>`;
}

function tiles(overview: Overview, voice: Voice, names: (keyof Totals & keyof Voice['totals'])[]): Html {
  const tile = (name: (typeof names)[number]): Html => {
    const [now, before] = [overview[name], overview.before[name]];
    const percent = before > 0 ? Math.round(((now - before) / before) * 100) : 0;
    const change = percent !== 0 && html`<b>${percent > 0 ? '+' : '−'}${voice.count(Math.abs(percent))}%</b>`;
    return html`<div>
      <dt>${voice.totals[name]}</dt>
      <dd class="figure">${voice.figure(name, now)}</dd>
      <dd>${change} ${voice.was} ${voice.figure(name, before)}</dd>
    </div>`;
  };
  return html`<dl>${names.map(tile)}</dl>`;
}
