/** What a till sends to the till function. The OpenAPI file is made from these. */
import * as v from 'valibot';
import { scannedCode, shortText, uuid } from './fields.ts';
import { MAX_AMOUNT_CENTS, MAX_VOUCHERS } from './limits.ts';
import { lines } from './lines.ts';

export * from './lines.ts';
export * from './till-answers.ts';

const tillId = v.pipe(shortText, v.description('The till that the secret belongs to.'));
const receiptRef = v.pipe(shortText, v.description("The till's own number for the sale."));
const requestId = v.nullish(
  v.pipe(uuid, v.description('New for each attempt to pay, and the same for each retry of it.')),
);

/** Other unknown fields are ignored. Ignoring this one would move money that the till did not mean to move. */
const mistake = (advice: string): v.GenericSchema<null | undefined> => v.optional(v.null(advice));
const partOfACharge = mistake('is not part of a reversal, which is always whole. To give back a part, use till/return');

const AMOUNT_RULE = `must be a whole number of cents, from 1 to ${MAX_AMOUNT_CENTS}`;
const cents = (rule: string): v.GenericSchema<number> =>
  v.pipe(v.number(rule), v.integer(rule), v.minValue(0, rule), v.maxValue(MAX_AMOUNT_CENTS, rule));
const amountCents = v.pipe(cents(AMOUNT_RULE), v.description('In credit. It can be 0 only with otherCents.'));
const otherCents = v.nullish(
  v.pipe(
    cents(`must be a whole number of cents, from 0 to ${MAX_AMOUNT_CENTS}`),
    v.description('Paid, or paid back, another way, such as by card. It counts only for points.'),
  ),
);

interface Amounts {
  amountCents: number;
  otherCents?: number | null | undefined;
}

/** The two parts together are an amount. */
function withTotal<Schema extends v.GenericSchema<unknown, Amounts>>(
  schema: Schema,
): v.GenericSchema<v.InferInput<Schema>, v.InferOutput<Schema>> {
  return v.pipe(
    schema,
    v.rawCheck(({ dataset, addIssue }) => {
      if (!dataset.typed) return;
      const { amountCents, otherCents } = dataset.value;
      const total = amountCents + (otherCents ?? 0);
      if (total >= 1 && total <= MAX_AMOUNT_CENTS) return;
      addIssue({
        message: otherCents == null ? AMOUNT_RULE : `and otherCents together must be from 1 to ${MAX_AMOUNT_CENTS}`,
        path: [{ type: 'unknown', origin: 'value', input: dataset.value, key: 'amountCents', value: amountCents }],
      });
    }),
  );
}

export const chargeRequest = withTotal(
  v.object({
    tillId,
    token: scannedCode,
    amountCents,
    otherCents,
    receiptRef,
    requestId,
    lines: v.nullish(v.pipe(lines, v.description('The whole sale, also when the charge pays only a part of it.'))),
    vouchers: v.nullish(
      v.pipe(
        v.array(scannedCode, 'must be a list of codes'),
        v.maxLength(MAX_VOUCHERS, `must have at most ${MAX_VOUCHERS} codes`),
        v.description("Codes of this customer's vouchers. They are used with the charge, or not at all."),
      ),
    ),
    voucher: mistake('is not a field. Send vouchers, a list of codes'),
  }),
);

export const balanceRequest = v.object({ tillId, token: scannedCode });

export const claimRequest = v.object({
  tillId,
  token: scannedCode,
  cardNumber: v.pipe(shortText, v.description('As it was scanned or typed, with any zeros at its start.')),
  requestId: v.pipe(uuid, v.description('New for each claim, and the same for each retry of it.')),
});

export const reverseRequest = v.pipe(
  v.object({
    tillId,
    chargeId: v.nullish(uuid),
    receiptRef: v.nullish(receiptRef),
    token: v.nullish(scannedCode),
    amountCents: partOfACharge,
    otherCents: partOfACharge,
    amount: partOfACharge,
    lines: partOfACharge,
  }),
  v.check(
    (message) => message.chargeId != null || (message.receiptRef != null && message.token != null),
    'needs chargeId, or both receiptRef and token',
  ),
  v.description('Name the charge by chargeId or, if no answer came, by receiptRef and token.'),
);

export const statusRequest = v.object({ tillId, receiptRef });

export const findRequest = v.object({
  tillId,
  reference: v.pipe(shortText, v.description('What the app shows with the payment: the start of its chargeId.')),
});

export const returnRequest = withTotal(
  v.object({
    tillId,
    chargeId: uuid,
    amountCents,
    otherCents,
    receiptRef,
    requestId: v.pipe(uuid, v.description('New for each return, and the same for each retry of it.')),
    lines: v.nullish(v.pipe(lines, v.description('What comes back, with the amounts that it was sold for.'))),
  }),
);

const DAY_RULE = 'must be a day of the calendar, such as 2027-01-31';
const day = v.pipe(
  v.string(DAY_RULE),
  v.isoDate(DAY_RULE),
  v.check((text) => text >= '0001' && new Date(text).toJSON()?.startsWith(text), DAY_RULE),
);

export const totalsRequest = v.object({ tillId, day: v.nullish(v.pipe(day, v.description('Today, if left out.'))) });

export const voucherRequest = v.object({ tillId, code: scannedCode, receiptRef, requestId });
