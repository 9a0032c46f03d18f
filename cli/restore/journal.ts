/** A till's journal, from which the charges that a restore has lost are booked. */
import { InvalidArgumentError } from 'commander';
import * as v from 'valibot';
import { uuid } from '#contract';
import { Failure } from '../command/failure.ts';
import { readSigned, readWhole } from '../files/cells.ts';
import { type Layout, RowProblem, readSheet, type SheetRow } from '../files/sheet.ts';
import { readDay } from '../typed/dates.ts';

type Field = 'customer' | 'till' | 'receipt' | 'amount' | 'day' | 'time' | 'points' | 'chargeId';

const JOURNAL: Layout<Field> = {
  headers: {
    customer: ['customer', 'klantnummer', 'customerNumber', 'klant'],
    till: ['till', 'kassa', 'tillId'],
    receipt: ['receipt', 'bon', 'receiptRef', 'bonnummer'],
    amount: ['amount', 'bedrag'],
    day: ['date', 'datum', 'day', 'dag'],
    time: ['time', 'tijd', 'tijdstip'],
    points: ['points', 'punten', 'pointsEarned'],
    chargeId: ['chargeId'],
  },
  required: ['customer', 'till', 'receipt', 'amount', 'day'],
  // Such a journal has voided sales in it too, which would be charged.
  checkHeader(_, others) {
    const state = others.find((name) => /^(state|status|result|resultaat|type|soort)$/i.test(name));
    return state && `Keep only the charges that were approved and not reversed, and remove the column "${state}".`;
  },
};

/** Rows as `desk.book_lost_charges` takes them. */
export function readJournal(path: string, today: string): Promise<object[]> {
  return readSheet(path, JOURNAL, (row) => {
    const empty = JOURNAL.required.find((field) => !row.text(field));
    if (empty) throw new RowProblem(`The ${JOURNAL.headers[empty][0]} is empty.`);
    return {
      number: row.number,
      customer: row.text('customer'),
      till: row.text('till'),
      receipt: row.text('receipt'),
      amount_cents: row.read('amount', readCharged),
      sold_at: readMoment(row, today),
      points: row.read('points', readWhole),
      charge_id: row.read('chargeId', readId),
    };
  });
}

function readCharged(typed: string): number {
  const cents = readSigned(typed);
  if (cents <= 0) throw new InvalidArgumentError('A charge is above 0. Leave out a reversal together with its charge.');
  return cents;
}

/** The time has a column of its own, or follows the date. */
function readMoment(row: SheetRow<Field>, today: string): string {
  const [, day = '', timeAfterDay] = /^(.*?)(?:[ T](\d\d?:.*))?$/s.exec(row.text('day') ?? '') ?? [];
  const time = row.read('time', readTime) ?? (timeAfterDay && row.read('day', () => readTime(timeAfterDay)));
  if (!time) throw new RowProblem('It has no time. Put one after the date, or in a column "time".');
  try {
    return `${readDay(day, today)} ${time}`;
  } catch (error) {
    throw error instanceof Failure ? new RowProblem(error.message) : error;
  }
}

export function readTime(typed: string): string {
  const parts = /^([01]?\d|2[0-3])[:.uh]?([0-5]\d)(?:[:.]([0-5]\d))?$/.exec(typed.trim());
  if (!parts) throw new InvalidArgumentError("Give a time by the store's clock, such as 14:05.");
  return `${parts[1]}:${parts[2]}:${parts[3] ?? '00'}`;
}

export function readId(typed: string): string {
  if (!v.is(uuid, typed.trim())) throw new InvalidArgumentError('Give the whole chargeId, of 36 characters.');
  return typed.trim();
}
