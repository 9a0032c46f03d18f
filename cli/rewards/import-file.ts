import { readCredit, readWhole, readYesOrNo } from '../files/cells.ts';
import { type Layout, RowProblem, readSheet, type SheetRow } from '../files/sheet.ts';
import { type Reward, readPicture, UNLIMITED } from './fields.ts';

export interface RewardRow {
  rowNumber: number;
  /** The id or the reference, in a file that `reward list` wrote. */
  key?: string;
  /** How often it had been redeemed when the file was written. */
  redeemed?: number;
  /** What the file has no column for is undefined, and stays as it is. */
  fields: Partial<Reward> & { title: string };
}

const HEADERS = {
  title: ['Title', 'Titel', 'Name', 'Naam', 'Reward', 'Beloning', 'Title NL', 'Titel NL'],
  points: ['Points', 'Punten', 'Cost points', 'Cost', 'Kosten', 'Aantal punten'],
  bonus: ['Bonus', 'Bonus credit', 'Bonustegoed', 'Credit', 'Tegoed'],
  kind: ['Kind', 'Soort'],
  description: ['Description', 'Omschrijving', 'Beschrijving'],
  titleEn: ['Title EN', 'Titel EN', 'English title', 'Title English', 'Engelse titel', 'Titel Engels'],
  descriptionEn: [
    'Description EN',
    'Omschrijving EN',
    'English description',
    'Engelse omschrijving',
    'Omschrijving Engels',
  ],
  posCode: ['POS code', 'Kassacode'],
  stock: ['Stock', 'Voorraad'],
  picture: ['Picture', 'Plaatje', 'Afbeelding'],
  active: ['Active', 'Actief'],
  redeemed: ['Redeemed', 'Ingewisseld'],
  reference: ['Reference', 'Referentie'],
  id: ['Id'],
};

type Field = keyof typeof HEADERS;

const LAYOUT: Layout<Field> = { headers: HEADERS, required: ['title', 'points'] };

export function readRewardRows(path: string): Promise<RewardRow[]> {
  return readSheet(path, LAYOUT, (row) => ({
    rowNumber: row.number,
    key: (row.text('id') || row.text('reference'))?.toLowerCase(),
    redeemed: row.read('redeemed', readWhole),
    fields: fieldsOf(row),
  }));
}

function fieldsOf(row: SheetRow<Field>): RewardRow['fields'] {
  /** An empty cell clears the field. */
  const orNull = <T>(field: Field, reader: (typed: string) => T): T | null | undefined =>
    row.text(field) === undefined ? undefined : (row.read(field, reader) ?? null);
  const [title, points] = [row.text('title'), row.read('points', readWhole)];
  const bonus = orNull('bonus', (typed) => readCredit(typed) || null);
  if (!title) throw new RowProblem('It has no title.');
  if (!points) throw new RowProblem('A reward costs at least one point.');
  if (/bonus|tegoed/i.test(row.text('kind') ?? '') && !bonus)
    throw new RowProblem('Bonus credit needs an amount under "Bonus".');

  return {
    title,
    cost_points: points,
    bonus_cents: bonus,
    kind: bonus === undefined ? undefined : bonus === null ? 'voucher' : 'bonus_credit',
    description: row.text('description'),
    title_en: orNull('titleEn', String),
    description_en: orNull('descriptionEn', String),
    pos_code: orNull('posCode', String),
    stock: orNull('stock', (typed) => (UNLIMITED.test(typed) ? null : readWhole(typed))),
    picture: orNull('picture', readPicture),
    active: row.read('active', readYesOrNo),
  };
}
