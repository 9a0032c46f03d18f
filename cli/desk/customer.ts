/** The customer's page, and what can be done from there. */
import { formatChange } from '#contract';
import { type Account, type CustomerPage, type HistoryLine, readPage } from '../customers/page.ts';
import { copyData, deleteAccount, lostPhone, newAddress, unblock } from './account.ts';
import { chargeback, goodwill, missingTopUp, restoreVoucher } from './credit.ts';
import type { Guide } from './guide.ts';
import { type Choice, columns } from './list.ts';
import { oldCard } from './old-card.ts';
import { chargedTwice, returnItem } from './returns.ts';
import type { Found } from './search.ts';
import { DECLINES, HISTORY } from './words.ts';

const LINES_ON_THE_PAGE = 5;
export const LINES_READ = 100;

export function openCustomer(guide: Guide, found: Found): Promise<void> {
  return guide.menu(guide.t('Waar gaat het om?', 'What is it about?'), async () => {
    const page = await readPage(guide.desk, found.customerId, LINES_READ);
    const { account, history } = page;
    guide.page(`${account.name} · ${account.customer_number}`, [
      ...summaryOf(guide, page),
      '',
      ...historyOf(guide, history.slice(0, LINES_ON_THE_PAGE)),
    ]);
    for (const warning of warningsOf(guide, account)) guide.tell('warn', warning);
    return choicesOf(guide, page, found);
  });
}

function choicesOf(guide: Guide, { account, history, vouchers }: CustomerPage, found: Found): Choice[] {
  const { t } = guide;
  const everything = {
    label: t('Alle transacties bekijken', 'See all transactions'),
    run: () => browse(guide, history),
  };
  const owed = {
    label: t('Een terugboeking door de bank', 'A chargeback by the bank'),
    run: () => chargeback(guide, account),
    isLikely: account.shortfall_cents > 0 && !found.chargeId,
  };
  if (account.status === 'deleted') return account.shortfall_cents > 0 ? [owed, everything] : [everything];
  return [
    { label: t('Een artikel retour', 'Return an item'), run: () => returnItem(guide, account, found.chargeId) },
    { label: t('Twee keer betaald', 'Charged twice'), run: () => chargedTwice(guide, account) },
    {
      label: t('Een opwaardering is niet aangekomen', 'A top-up has not come'),
      run: () => missingTopUp(guide, account),
    },
    {
      label: t('Een voucher', 'A voucher'),
      run: () => restoreVoucher(guide, vouchers, found.voucherId),
      isLikely: found.voucherId !== undefined,
    },
    { label: t('Telefoon kwijt', 'A lost phone'), run: () => lostPhone(guide, account) },
    ...(account.status === 'blocked'
      ? [{ label: t('De blokkade opheffen', 'Lift the block'), run: () => unblock(guide, account) }]
      : []),
    owed,
    { label: t('Een oude kaart', 'An old card'), run: () => oldCard(guide, account) },
    { label: t('Een nieuw e-mailadres', 'A new e-mail address'), run: () => newAddress(guide, account) },
    { label: t('Coulance: tegoed of punten', 'Goodwill: credit or points'), run: () => goodwill(guide, account) },
    everything,
    { label: t('Een kopie van de gegevens', 'A copy of the data'), run: () => copyData(guide, account) },
    { label: t('Het account verwijderen', 'Delete the account'), run: () => deleteAccount(guide, account) },
  ];
}

function summaryOf({ t, euros, points }: Guide, { account, vouchers }: CustomerPage): string[] {
  const usable = vouchers.filter(({ state }) => state === 'issued').length;
  return [
    `${t('Tegoed', 'Credit')} ${euros(account.balance_cents)} · ${points(account.points)} · ${usable} voucher${usable === 1 ? '' : 's'}`,
    ...(account.status === 'deleted' ? [] : [[account.email, account.phone].filter(Boolean).join(' · ')]),
  ];
}

function warningsOf({ t, euros, points }: Guide, account: Account): string[] {
  if (account.status === 'deleted') return [t('Dit account is verwijderd.', 'This account is deleted.')];
  const waiting = `${euros(account.waiting_cents)} ${t('en', 'and')} ${points(account.waiting_points)}`;
  const [owed, debt] = [euros(account.shortfall_cents), points(account.points_debt)];
  const warnings = [
    account.status === 'blocked' && t('Geblokkeerd: kan niet betalen.', 'Blocked: cannot pay.'),
    account.shortfall_cents > 0 && t(`Moet nog ${owed} betalen.`, `Still owes ${owed}.`),
    account.points_debt > 0 && t(`Staat ${debt} in de min.`, `Is ${debt} short.`),
    !account.email_confirmed && t('Het e-mailadres is niet bevestigd.', 'The e-mail address is not confirmed.'),
    account.waiting_cents + account.waiting_points > 0 &&
      t(`Daarna komen er ${waiting} bij.`, `Once it is, ${waiting} are added.`),
  ].filter(Boolean);
  return warnings.length > 0 ? [warnings.join(' ')] : [];
}

function historyOf({ t, euros, moment, language }: Guide, history: HistoryLine[]): string[] {
  if (history.length === 0) return [t('Nog geen transacties.', 'No transactions yet.')];
  const rows = history.map((line) => {
    const what = t(...(HISTORY[`${line.kind}.${line.state}`] ?? HISTORY[line.kind] ?? ['Punten', 'Points']));
    const decline = DECLINES[line.decline_reason ?? ''];
    const about =
      (decline && t(...decline)) ??
      (line.title && t(line.title, line.title_en ?? line.title)) ??
      (line.receipt && `${t('bon', 'receipt')} ${line.receipt}`);
    const amount = line.amount_cents ? formatChange(line.amount_cents, language) : '';
    return [
      moment(line.created_at),
      line.standing === 'booked' || !amount ? amount : `(${amount})`,
      line.points ? `${line.points > 0 ? '+' : '−'}${Math.abs(line.points)} p` : '',
      [what, about, line.other_cents && `${euros(line.other_cents)} ${t('anders', 'otherwise')}`]
        .filter(Boolean)
        .join(', '),
    ];
  });
  return columns(rows, [1, 2]);
}

function browse(guide: Guide, history: HistoryLine[]): Promise<void> {
  const message = guide.t(
    `De laatste ${LINES_READ} transacties. Een bedrag tussen haakjes is niet geboekt.`,
    `The last ${LINES_READ} transactions. An amount in brackets was not booked.`,
  );
  return guide.pick(
    message,
    historyOf(guide, history).map((label) => ({ label, run: async () => {} })),
  );
}
