/** Controls, line breaks and the marks that reverse the direction of writing. */
const STEERS_A_TERMINAL = /[\p{Cc}\p{Zl}\p{Zp}\p{Bidi_Control}]/gu;

/** Names and receipts come from outside. This keeps them from moving the cursor or forging a line. */
export function printable(text: string): string {
  return text.replace(STEERS_A_TERMINAL, '\uFFFD');
}

/** The same for JSON, without loss. Its own line breaks stay; it has already escaped those in text. */
export function printableJson(json: string): string {
  return json.replace(STEERS_A_TERMINAL, (found) =>
    found === '\n' ? found : `\\u${found.charCodeAt(0).toString(16).padStart(4, '0')}`,
  );
}
