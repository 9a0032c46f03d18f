/** The look of every mail, Auth's too. Mail programs drop style sheets, web fonts and SVG, so it is a table. */
import { html } from 'hono/html';
import type { Language } from '../../_shared/contract/index.ts';

export type Html = ReturnType<typeof html>;

/** What a mail needs of the brand file. */
export interface Letterhead {
  name: string;
  legalName: string;
  contact: { address: string; email: string; phone: string };
  color: Record<'ground' | 'surface' | 'ink' | 'inkSoft' | 'hairline' | 'wash' | 'tile' | 'onTile', string>;
}

const FONT = 'font-family:Outfit,-apple-system,Segoe UI,Roboto,Helvetica,Arial,sans-serif';

export const title = (text: string): Html =>
  html`<h1 style="margin:0 0 8px;font-size:24px;line-height:1.2">${text}</h1>`;
export const heading = (text: string): Html =>
  html`<h2 style="margin:0 0 8px;font-size:19px;line-height:1.2">${text}</h2>`;
export const smallPrint = ({ color }: Letterhead, text: Html | string): Html =>
  html`<p style="margin:16px 0 0;font-size:14px;color:${color.inkSoft}">${text}</p>`;

export function signature({ legalName, contact }: Letterhead): string[] {
  return [legalName, contact.address, contact.email, contact.phone];
}

/** The store's name, the panels under each other, and the store's details. The first panel gives the language. */
export function frame(store: Letterhead, subject: string, panels: [language: Language, content: Html][]): string {
  const { color } = store;
  const rows = panels.map(([language, content], index) => {
    const corners = index === panels.length - 1 ? 'border-radius:0 0 6px 6px;' : '';
    return html`<tr><td lang="${language}" style="padding:24px;border:1px solid ${color.hairline};border-top:0;${corners}background:${color.surface}">
${content}
</td></tr>
`;
  });
  return html`<!doctype html>
<html lang="${panels[0]?.[0]}">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="color-scheme" content="light">
<title>${subject}</title>
</head>
<body style="margin:0;padding:16px 8px;background:${color.ground}">
<table role="presentation" align="center" width="100%" cellpadding="0" cellspacing="0" style="max-width:480px;${FONT};font-size:17px;line-height:1.45;overflow-wrap:anywhere;color:${color.ink}">
<tr><td style="padding:20px 24px;border-radius:6px 6px 0 0;background:${color.tile};color:${color.onTile};font-size:22px;font-weight:600">${store.name}</td></tr>
${rows}<tr><td style="padding:16px 24px;font-size:14px;color:${color.inkSoft};text-align:center">${signature(store).map((line) => html`<div>${line}</div>`)}</td></tr>
</table>
</body>
</html>
`.toString();
}
