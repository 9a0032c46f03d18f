import type { Account } from '../customers/page.ts';
import type { Guide } from './guide.ts';

/** A row of `desk.imported_credit`. */
type Card = { card_number: string; amount_cents: number; points: number };

const worthOf = ({ t, euros, points }: Guide, card: Card): string =>
  `${euros(card.amount_cents)} ${t('en', 'and')} ${points(card.points)}`;

export async function oldCard(guide: Guide, account: Account): Promise<void> {
  const { t } = guide;
  const askNumber = (): Promise<string> =>
    guide.type({
      message: t(
        'Scan de kaart, of typ het nummer. De klant moet hem bij zich hebben.',
        'Scan the card, or type its number. The customer must have it with them.',
      ),
      read: (typed) => typed || undefined,
      problem: t('Typ het nummer van de kaart.', 'Type the number of the card.'),
    });
  const add = (): Promise<void> => guide.after(askNumber, (number) => claim(guide, account, number));
  const cards = await guide.desk.rows<Card>(
    "select * from desk.imported_credit where customer_number = $1 and state = 'booked' and card_number is not null",
    account.customer_number,
  );
  if (cards.length === 0) return add();

  await guide.pick(t('Wat moet er gebeuren?', 'What should happen?'), [
    { label: t('Nog een kaart op dit account zetten', 'Add another card to this account'), run: add },
    ...cards.map((card) => ({
      label: t(`Kaart ${card.card_number} eraf halen`, `Take card ${card.card_number} off`),
      run: () =>
        guide.after(
          () => guide.askReason(),
          (reason) => undoClaim(guide, account, card, reason),
        ),
    })),
  ]);
}

function claim(guide: Guide, { id, name }: Account, number: string): Promise<Card> {
  const { t } = guide;
  return guide.change<Card>({
    sql: 'select * from desk.claim_card($3, $4, $1, $2)',
    values: [id, number],
    reason: t('Kaart getoond aan de balie', 'Showed the card at the desk'),
    question: (card) =>
      t(
        `${name} krijgt ${worthOf(guide, card)} van kaart ${card.card_number}. Doorgaan?`,
        `${name} gets ${worthOf(guide, card)} from card ${card.card_number}. Go ahead?`,
      ),
    done: () => t('De kaart staat op dit account.', 'The card is on this account.'),
    refusals: {
      not_found: t(
        'Geen kaart heeft dit nummer. Nullen vooraan tellen mee.',
        'No card has this number. Zeros at the start count.',
      ),
      already_booked: t(
        'Deze kaart staat al op een account. Zoek op het nummer om te zien welk.',
        'This card is already on an account. Search for its number to see which.',
      ),
    },
  });
}

function undoClaim(guide: Guide, { name }: Account, card: Card, reason: string): Promise<Card> {
  const { t } = guide;
  const worth = worthOf(guide, card);
  return guide.change<Card>({
    sql: 'select * from desk.undo_claim($3, $1, $2)',
    values: [card.card_number],
    reason,
    question: () =>
      t(
        `${name} levert ${worth} in. Dat staat dan weer op de kaart. Doorgaan?`,
        `${name} loses ${worth}, which go back on the card. Go ahead?`,
      ),
    done: () => t('De kaart kan weer op een account worden gezet.', 'The card can be added to an account again.'),
    isGrave: true,
  });
}
