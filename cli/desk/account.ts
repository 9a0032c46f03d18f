/** Who can get into an account, and the customer's rights to their data. */
import { writeFileSync } from 'node:fs';
import { resolve } from 'node:path';
import { text } from 'node:stream/consumers';
import type { ExportHead } from '../../supabase/functions/_shared/account-export.ts';
import type { Customer } from '../customers/accounts.ts';
import { restOfExport } from '../customers/export.ts';
import type { Account } from '../customers/page.ts';
import type { Guide } from './guide.ts';

export function lostPhone(guide: Guide, { id, name }: Account): Promise<void> {
  const { t } = guide;
  const signOut = async (calls: string, effect: string, next: string): Promise<void> => {
    await guide.change({
      sql: `select from ${calls}`,
      values: [id],
      reason: t('Telefoon kwijt', 'Phone lost'),
      question: () => `${effect} ${t('Het tegoed blijft staan. Doorgaan?', 'The credit stays. Go ahead?')}`,
      done: () => next,
    });
  };
  const call = 'desk.sign_out_customer($3, $1, $2)';
  return guide.pick(
    t('Kan de vinder bij het wachtwoord of de mail?', 'Can the finder get at the password or the mail?'),
    [
      {
        label: t('Nee: overal uitloggen', 'No: sign out everywhere'),
        run: () =>
          signOut(
            call,
            t(`${name} wordt op elk apparaat uitgelogd.`, `${name} is signed out on every device.`),
            t(
              'Uitgelogd. De klant kan op een andere telefoon inloggen.',
              'Signed out. The customer can sign in on another phone.',
            ),
          ),
      },
      {
        label: t('Misschien: uitloggen en blokkeren', 'Perhaps: sign out and block'),
        run: () =>
          signOut(
            `${call} as signed_out, desk.block_customer($3, $1, $2) as blocked`,
            t(
              `${name} wordt overal uitgelogd en kan niet meer betalen.`,
              `${name} is signed out everywhere and can no longer pay.`,
            ),
            t(
              'Hef de blokkade op als wachtwoord en mail weer veilig zijn.',
              'Lift the block once the password and the mail are safe.',
            ),
          ),
      },
    ],
  );
}

export async function unblock(guide: Guide, account: Account): Promise<void> {
  const { t } = guide;
  await guide.change({
    sql: 'select from desk.unblock_customer($3, $1, $2)',
    values: [account.id],
    reason: t('Blokkade opgeheven aan de balie', 'Block lifted at the desk'),
    question: () =>
      `${stillOwed(guide, account)}${t(`${account.name} kan dan weer betalen. Doorgaan?`, `${account.name} can then pay again. Go ahead?`)}`,
    done: () => t('De blokkade is opgeheven.', 'The block is lifted.'),
    isGrave: account.shortfall_cents > 0,
  });
}

export function newAddress(guide: Guide, { id, name }: Account): Promise<void> {
  const { t, euros } = guide;
  const ask = (): Promise<string> =>
    guide.type({
      message: t('Wat is het nieuwe e-mailadres?', 'What is the new e-mail address?'),
      read: (typed) => typed || undefined,
      problem: t('Typ een e-mailadres.', 'Type an e-mail address.'),
    });
  return guide.after(ask, (address) =>
    guide.change<Customer>({
      sql: 'select * from desk.set_customer_email($3, $4, $1, $2)',
      values: [id, address],
      reason: t('Identiteitsbewijs gezien', 'Saw an identity document'),
      question: ({ email, balance_cents }) =>
        t(
          `Wie ${email} leest, krijgt het account van ${name}, met ${euros(balance_cents)}. Heb je een identiteitsbewijs gezien?`,
          `Whoever reads ${email} gets the account of ${name}, with ${euros(balance_cents)}. Did you see an identity document?`,
        ),
      done: () =>
        t(
          'Gewijzigd. De klant kiest in de app Wachtwoord vergeten.',
          'Changed. The customer taps Forgot password in the app.',
        ),
      isGrave: true,
      refusals: {
        invalid_request: t(
          'Dat is geen e-mailadres, of het is al in gebruik.',
          'That is no e-mail address, or it is already in use.',
        ),
      },
    }),
  );
}

export async function copyData(guide: Guide, { id, name, customer_number }: Account): Promise<void> {
  const { t } = guide;
  const file = resolve(`${t('klant', 'customer')}-${customer_number}.json`);
  const { head } = await guide.change<{ head: ExportHead }>({
    sql: 'select desk.begin_export($3, $1, $2) as head',
    values: [id],
    reason: t('Gevraagd aan de balie', 'Asked at the desk'),
    question: () =>
      t(`Alle gegevens van ${name} komen in ${file}. Doorgaan?`, `All data about ${name} goes into ${file}. Go ahead?`),
  });
  const copy = await text(restOfExport(guide.desk, id, head));
  try {
    writeFileSync(file, copy, { mode: 0o600 });
  } catch {
    throw guide.stop(
      t(
        `${file} kan niet worden opgeslagen. Start de balie in een andere map.`,
        `${file} cannot be saved. Start the desk in another folder.`,
      ),
    );
  }
  guide.tell(
    'success',
    t(`Geef ${file} aan de klant, en wis het daarna.`, `Give ${file} to the customer, and then erase it.`),
  );
}

export async function deleteAccount(guide: Guide, { id }: Account): Promise<void> {
  const { t, euros, points } = guide;
  // Read again, because the page may have been open for a while.
  const account = await guide.desk.row<Customer>('select * from desk.customer($1)', id);
  const lost = `${euros(account.balance_cents)} ${t('en', 'and')} ${points(account.points)}`;
  await guide.change({
    sql: 'select from desk.delete_customer($3, $1, $2)',
    values: [id],
    reason: t('Gevraagd aan de balie', 'Asked at the desk'),
    question: () =>
      stillOwed(guide, account) +
      t(
        `Het account van ${account.name} verdwijnt voorgoed, en ${lost} vervallen. Doorgaan?`,
        `The account of ${account.name} goes for good, and ${lost} are lost. Go ahead?`,
      ),
    done: () => t('De persoonsgegevens zijn gewist.', 'The personal data is erased.'),
    isGrave: true,
  });
}

function stillOwed({ t, euros }: Guide, { shortfall_cents }: Customer): string {
  return shortfall_cents > 0
    ? t(`Er staat nog ${euros(shortfall_cents)} open. `, `${euros(shortfall_cents)} is still owed. `)
    : '';
}
