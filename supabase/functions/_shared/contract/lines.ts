/** The lines of a sale or a return. */
import * as v from 'valibot';
import { shortText } from './fields.ts';
import { MAX_AMOUNT_CENTS, MAX_LINES } from './limits.ts';

export const LINE_CATEGORIES = [
  'goods',
  'alcohol',
  'tobacco',
  'infant_formula',
  'medicine',
  'lottery',
  'postage',
  'deposit',
  'other_no_points',
  'gift_card',
  'cash',
] as const;

export type LineCategory = (typeof LINE_CATEGORIES)[number];

const MAX_QUANTITY = 1_000_000;
const AMOUNT_RULE = `must be a whole number of cents, from -${MAX_AMOUNT_CENTS} to ${MAX_AMOUNT_CENTS}`;
const QUANTITY_RULE = `must be a number from -${MAX_QUANTITY} to ${MAX_QUANTITY}`;

/** Strict, because a line with a misspelt `category` would count as goods, and earn. */
const line = /* @__PURE__ */ v.strictObject(
  {
    description: shortText,
    amountCents: v.pipe(
      v.number(AMOUNT_RULE),
      v.integer(AMOUNT_RULE),
      v.minValue(-MAX_AMOUNT_CENTS, AMOUNT_RULE),
      v.maxValue(MAX_AMOUNT_CENTS, AMOUNT_RULE),
      v.description("The line's total. Negative for a discount or a returned deposit."),
    ),
    quantity: v.nullish(
      v.pipe(
        v.number(QUANTITY_RULE),
        v.minValue(-MAX_QUANTITY, QUANTITY_RULE),
        v.maxValue(MAX_QUANTITY, QUANTITY_RULE),
      ),
    ),
    code: v.nullish(shortText),
    category: v.nullish(v.picklist(LINE_CATEGORIES, `must be one of ${LINE_CATEGORIES.join(', ')}`)),
  },
  'is not part of a line, which is an object with description, amountCents, quantity, code and category',
);

export const lines = /* @__PURE__ */ v.pipe(
  v.array(line, 'must be a list'),
  v.maxLength(MAX_LINES, `must have at most ${MAX_LINES} lines`),
);

export type Line = v.InferOutput<typeof line>;

/** Lines as the SQL functions take them: JSON with the columns of `public.receipts`. An empty list is no lines. */
export function linesForSql(sold: readonly Line[] | null | undefined): string | null {
  if (!sold?.length) return null;
  return JSON.stringify({
    descriptions: sold.map((line) => line.description),
    amounts_cents: sold.map((line) => line.amountCents),
    categories: sold.map((line) => line.category ?? 'goods'),
    quantities: sold.map((line) => line.quantity ?? null),
    codes: sold.map((line) => line.code ?? null),
  });
}
