/** A letter is a mail's words, as plain text. It becomes both HTML and text, so the two cannot differ. */
import { html } from 'hono/html';
import type { Language } from '../../_shared/contract/index.ts';
import { frame, type Html, heading, signature, smallPrint, title } from './layout.ts';
import { store } from './store.ts';

export type Row = [label: string, value: string];

/** A string is a paragraph. */
export type Block = string | { rows: Row[] } | { list: string[] } | { small: string; lead?: string };

export interface Letter {
  subject: string;
  blocks: Block[];
  /** Further panels, each under a heading. */
  sections?: { heading: string; blocks: Block[] }[];
}

/** The letter of each kind of mail, from the facts in its row of the outbox. */
export type Letters = Record<string, (facts: never, language: Language) => Letter>;

export function renderLetter(letter: Letter, language: Language): { subject: string; html: string; text: string } {
  const { subject, blocks, sections = [] } = letter;
  const panel = (top: Html, content: Block[]): [Language, Html] => [language, html`${top}${content.map(asHtml)}`];
  const paragraphs = [
    subject,
    ...blocks.map(asText),
    ...sections.flatMap((section) => [section.heading.toUpperCase(), ...section.blocks.map(asText)]),
    signature(store).join('\n'),
  ];
  return {
    subject,
    html: frame(store, subject, [
      panel(title(subject), blocks),
      ...sections.map((section) => panel(heading(section.heading), section.blocks)),
    ]),
    text: `${paragraphs.join('\n\n')}\n`,
  };
}

function asText(block: Block): string {
  if (typeof block === 'string') return block;
  if ('rows' in block) return block.rows.map(([label, value]) => `${label}: ${value}`).join('\n');
  if ('list' in block) return block.list.map((item) => `- ${item}`).join('\n');
  return block.lead ? `${block.lead}\n${block.small}` : block.small;
}

function asHtml(block: Block): Html {
  if (typeof block === 'string') return html`<p style="margin:12px 0 0">${block}</p>`;
  if ('rows' in block) {
    const rows = block.rows.map(
      ([label, value]) =>
        html`<tr><th scope="row" style="padding:4px 12px 4px 0;font-weight:400;text-align:left;vertical-align:top;overflow-wrap:normal">${label}</th><td style="padding:4px 0;font-weight:600;text-align:right">${value}</td></tr>`,
    );
    return onWash(html`<table width="100%" cellpadding="0" cellspacing="0">${rows}</table>`);
  }
  if ('list' in block) {
    const items = block.list.map((item) => html`<li style="padding:4px 0">${item}</li>`);
    return onWash(html`<ul style="margin:0;padding-left:20px">${items}</ul>`);
  }
  return smallPrint(store, block.lead ? html`<b>${block.lead}</b><br>${block.small}` : block.small);
}

function onWash(content: Html): Html {
  return html`<div style="margin:16px 0;padding:10px 16px;border-radius:6px;background:${store.color.wash}">${content}</div>`;
}
