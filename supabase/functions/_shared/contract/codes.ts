/** The longest first. A code stands alone: none of its 16 letters is right before or after it. */
const WHOLE_CODES = [
  /(?<![BCDFGHJKLNPRSTVX])[BCDFGHJKLNPRSTVX]{32}(?![BCDFGHJKLNPRSTVX])/,
  /(?<![BCDFGHJKLNPRSTVX])[BCDFGHJKLNPRSTVX]{12}(?![BCDFGHJKLNPRSTVX])/,
];

/** The most that a scanner puts around a code. In longer text, a run of the right length is chance. */
const MAX_EXTRA_CHARACTERS = 16;

/**
 * Reads a pay token or voucher code as a scanner or a cashier typed it. A scanner may name the symbology
 * first, as `]Q1`, which an AZERTY keyboard turns into `$A&`. So this looks for the code, not for the prefix.
 */
export function readCode(typed: string): string {
  const bare = typed.replace(/[\s\p{Dash}]/gu, '').toUpperCase();
  // As typed too, because only its case or a gap may set a prefix such as `s` apart from the code.
  const found = WHOLE_CODES.flatMap((whole) => whole.exec(bare)?.[0] ?? whole.exec(typed)?.[0] ?? []);
  return found.find((code) => bare.length - code.length <= MAX_EXTRA_CHARACTERS) ?? bare;
}

/** Groups a code in fours, to be read aloud or typed. */
export function formatCode(code: string): string {
  return code.replace(/(.{4})(?=.)/g, '$1-');
}

/** The short form of an id that the app, the bank statement and the desk all show. */
export function referenceOf(id: string): string {
  return id.slice(0, 8).toUpperCase();
}
