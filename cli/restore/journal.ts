/** A till's journal, from which what a restore has lost is booked. */
import { InvalidArgumentError } from 'commander';
import * as v from 'valibot';
import { readCode, uuid } from '#contract';
import { Failure } from '../command/failure.ts';
import { readAddress, readCardNumber, readCredit, readSigned, readWhole } from '../files/cells.ts';
import { type Layout, RowProblem, readSheet, type SheetRow } from '../files/sheet.ts';
import { readRecentDay, readTime } from './moments.ts';

const HEADERS = {
  till: ['till', 'kassa', 'tillId'],
  receipt: ['receipt', 'bon', 'receiptRef', 'bonnummer'],
  day: ['date', 'datum', 'day', 'dag', 'createdAt'],
  time: ['time', 'tijd', 'tijdstip'],
  kind: ['kind', 'soort', 'type'],
  customer: ['customer', 'klantnummer', 'customerNumber', 'klant'],
  amount: ['amount', 'bedrag'],
  amountCents: ['amountCents'],
  other: ['other', 'anders betaald'],
  otherCents: ['otherCents'],
  balance: ['balance', 'saldo'],
  balanceCents: ['newBalanceCents', 'balanceCents'],
  points: ['points', 'punten', 'pointsEarned'],
  pointsRemoved: ['pointsRemoved'],
  pointsBalance: ['pointsBalance', 'puntensaldo'],
  chargeId: ['chargeId'],
  returnId: ['returnId'],
  code: ['code', 'voucher', 'voucherCode'],
  card: ['cardNumber', 'card', 'kaartnummer'],
};

const KINDS = {
  charge: /^(charge|betaling)$/i,
  reversal: /^(reversal|reverse|annulering)$/i,
  return: /^(return|retour)$/i,
  voucher: /^(voucher|waardebon)$/i,
  claim: /^(claim|kaart)$/i,
};

type Field = keyof typeof HEADERS;
type Kind = keyof typeof KINDS;
type Row = SheetRow<Field>;
/** As `desk.read_journal` takes it. */
type Entry = Record<string, string | number | undefined>;

const JOURNAL: Layout<Field> = {
  headers: HEADERS,
  required: ['till', 'receipt', 'day'],
  namesEveryProblem: true,
  // Such a journal has declined sales in it too, which would be charged.
  checkHeader(_, others) {
    const state = others.find((name) => /^(state|status|result|resultaat)$/i.test(name));
    return (
      state && `Keep only what was approved, with reversals as rows of their own, and remove the column "${state}".`
    );
  },
};

/** What each kind of row has besides its till and its time. */
const DETAILS: Record<Kind, (row: Row) => Entry> = {
  charge: (row) => ({
    own_id: row.read('chargeId', readId),
    customer: needed('customer', row.read('customer', readCustomer)),
    ...readMoney(row, readCharged),
    points: row.read('points', readWhole),
    points_balance: row.read('pointsBalance', readWhole),
  }),
  reversal: (row) => ({
    charge_id: needed('chargeId', row.read('chargeId', readId)),
    amount_cents: readAmount(row, 'amount', Math.abs) || undefined,
  }),
  return: (row) => ({
    own_id: row.read('returnId', readId),
    charge_id: needed('chargeId', row.read('chargeId', readId)),
    ...readMoney(row, Math.abs),
    points: row.read('pointsRemoved', readSize) ?? row.read('points', readSize),
  }),
  voucher: (row) => ({
    code: needed('code', row.read('code', readVoucherCode)),
    charge_id: row.read('chargeId', readId),
  }),
  claim: (row) => ({
    code: needed('card', row.read('card', readCardNumber)),
    customer: needed('customer', row.read('customer', readCustomer)),
  }),
};

export function readJournal(path: string, today: string): Promise<Entry[]> {
  const firstRows = new Map<unknown, { number: number; amount: unknown }>();
  return readSheet(path, JOURNAL, (row) => {
    const kind = row.read('kind', readKind) ?? 'charge';
    const entry: Entry = {
      kind,
      till: needed('till', row.read('till', readName)),
      receipt: ['reversal', 'claim'].includes(kind)
        ? row.read('receipt', readName)
        : needed('receipt', row.read('receipt', readName)),
      moment: readMoment(row, today),
      customer: row.text('customer') || undefined,
      ...DETAILS[kind](row),
    };
    const first = firstRows.get(entry.own_id);
    if (first && first.amount !== entry.amount_cents) {
      throw new RowProblem(`Row ${first.number} has the same ${kind}Id, and another amount.`);
    }
    if (entry.own_id) firstRows.set(entry.own_id, first ?? { number: row.number, amount: entry.amount_cents });
    return entry;
  });
}

function needed<T>(field: Field, value: T | undefined): T {
  if (!value) throw new RowProblem(`It has no ${HEADERS[field][0]}.`);
  return value;
}

function readKind(typed: string): Kind {
  const kind = (Object.keys(KINDS) as Kind[]).find((one) => KINDS[one].test(typed));
  if (!kind) throw new InvalidArgumentError('Write charge, reversal, return, voucher or claim.');
  return kind;
}

/** An amount stands in euros, or in cents as the till was told it. */
function readAmount(row: Row, field: 'amount' | 'other', check: (cents: number) => number): number | undefined {
  const inCents = (typed: string): number => (/^\p{Dash}/u.test(typed) ? -readSize(typed) : readWhole(typed));
  return (
    row.read(field, (typed) => check(readSigned(typed))) ?? row.read(`${field}Cents`, (typed) => check(inCents(typed)))
  );
}

function readMoney(row: Row, check: (cents: number) => number): Entry {
  const [amountCents, otherCents] = [readAmount(row, 'amount', check), readAmount(row, 'other', check)];
  return {
    amount_cents: otherCents ? (amountCents ?? 0) : needed('amount', amountCents),
    other_cents: otherCents,
    balance_cents: row.read('balance', readCredit) ?? row.read('balanceCents', readWhole),
  };
}

function readCharged(cents: number): number {
  if (cents >= 0) return cents;
  throw new InvalidArgumentError('A charge is above 0. For a reversal or a return, say so in a column "kind".');
}

/** Some journals give what goes back a minus sign. */
function readSize(typed: string): number {
  return readWhole(typed.replace(/^\p{Dash}(?=\d)/u, ''));
}

/** A spreadsheet may write a number as `10.000.001` or `10000001,00`. */
function readCustomer(typed: string): string {
  if (typed.includes('@')) return readAddress(typed);
  const digits = typed.replace(/[.,]00?$|[\s.,]/g, '');
  if (/^\d{8,9}$/.test(digits)) return String(Number(digits));
  throw new InvalidArgumentError('Give a customer number, of 8 digits, or an e-mail address.');
}

function readName(typed: string): string {
  if ([...typed].length > 100) throw new InvalidArgumentError('It has at most 100 characters.');
  return typed;
}

function readVoucherCode(typed: string): string {
  const code = readCode(typed);
  if (!/^[A-Z]{12}$/.test(code)) throw new InvalidArgumentError("Give the voucher's code, of 12 letters.");
  return code;
}

/** The time has a column of its own, or follows the date. */
function readMoment(row: Row, today: string): string {
  const [, day = '', timeAfterDay] = /^(.*?)(?:[ T](\d\d?:.*))?$/s.exec(needed('day', row.text('day'))) ?? [];
  const time = row.read('time', readTime) ?? (timeAfterDay && row.read('day', () => readTime(timeAfterDay)));
  if (!time) throw new RowProblem('It has no time. Put one after the date, or in a column "time".');
  try {
    return `${readRecentDay(day, today)} ${time}`;
  } catch (error) {
    throw error instanceof Failure ? new RowProblem(error.message) : error;
  }
}

export function readId(typed: string): string {
  if (!v.is(uuid, typed.trim())) throw new InvalidArgumentError('Give the whole id, of 36 characters.');
  return typed.trim().toLowerCase();
}
