/** What the sandbox's shop sells, and a basket of it as the lines of a sale. */
import type { Line } from '#contract';

/** One of each. */
export const SHELF: Line[] = [
  { description: 'Bread', amountCents: 289 },
  { description: 'Milk', amountCents: 129 },
  { description: 'Cheese', amountCents: 649 },
  { description: 'Crème fraîche', amountCents: 149 },
  { description: 'Beer', amountCents: 549, category: 'alcohol' },
  { description: 'Deposit', amountCents: 60, category: 'deposit' },
  { description: 'Tobacco', amountCents: 1150, category: 'tobacco' },
  { description: 'Lottery ticket', amountCents: 350, category: 'lottery' },
];

export const totalOf = (lines: Line[]): number => lines.reduce((cents, line) => cents + line.amountCents, 0);

export function withOneMore(lines: Line[], product: Line): Line[] {
  const held = lines.find(({ description }) => description === product.description);
  if (!held) return [...lines, product];
  const more = { ...held, amountCents: held.amountCents + product.amountCents, quantity: (held.quantity ?? 1) + 1 };
  return lines.map((line) => (line === held ? more : line));
}

/** One of each product that was sold and has not all come back. */
export function leftToReturn(sold: Line[], returned: Line[]): Line[] {
  const centsOf = (lines: Line[], product: Line): number =>
    totalOf(lines.filter(({ description }) => description === product.description));
  return SHELF.filter((product) => centsOf(sold, product) > centsOf(returned, product));
}
