/** What the store writes to a customer. None has the customer's name or anything else that they typed. */
import { formatAmount, type Language, nameOfMethod, referenceOf } from '../../_shared/contract/index.ts';
import type { Letter, Letters, Row } from './letter.ts';
import { store } from './store.ts';

/** What every mail about an account is given. `at` is the store's wall clock, as `2027-03-01T09:00:00`. */
interface Account {
  customerNumber: number;
  at: string;
  balanceCents: number;
  shortfallCents: number;
  points: number;
  isBlocked: boolean;
}

interface TopUp extends Account {
  topUpId: string;
  amountCents: number;
  bonusCents: number;
  method: string | null;
}

interface Chargeback extends Account {
  topUpId: string;
  amountCents: number;
  bonusCents: number;
  isRefund: boolean;
}

const LOCALES = { nl: 'nl-NL', en: 'en-GB' };
const { email } = store.contact;
const phone = store.contact.phone.replaceAll(' ', '\u00a0');

const speak = (language: Language) => (nl: string, en: string) => (language === 'nl' ? nl : en);

/** The words of one language, and the rows and sentences that several letters have. */
function pen(account: Account, language: Language) {
  const say = speak(language);
  const money = (nl: string, en: string, cents: number): Row => [say(nl, en), formatAmount(cents, language)];
  const moneyIfAny = (nl: string, en: string, cents: number): Row[] => (cents > 0 ? [money(nl, en, cents)] : []);
  const desk = say(
    `langs bij de servicebalie, bel ${phone} of mail naar ${email}`,
    `to the store desk, call ${phone} or write to ${email}`,
  );
  const particulars: Row[] = [
    [say('Datum', 'Date'), writeDay(account.at, language)],
    [say('Tijd', 'Time'), account.at.slice(11, 16)],
    [say('Klantnummer', 'Customer number'), String(account.customerNumber)],
  ];
  const standing: Row[] = [
    money('Je tegoed', 'Your balance', account.balanceCents),
    ...moneyIfAny('Nog te betalen', 'Still to pay', account.shortfallCents),
  ];
  return {
    say,
    money,
    moneyIfAny,
    particulars,
    standing,
    reference: (id: string): Row => [say('Kenmerk', 'Reference'), referenceOf(id)],
    whereToGo:
      account.shortfallCents > 0
        ? say(`Wil je het openstaande bedrag regelen? Kom ${desk}.`, `To settle what you owe, come ${desk}.`)
        : say(`Vragen? Kom ${desk}.`, `Questions? Come ${desk}.`),
    ifNotYou: say(
      `Heb je hier niet om gevraagd? Kom dan meteen ${desk}.`,
      `Did you not ask for this? Then act at once: come ${desk}.`,
    ),
  };
}

function writeDay(day: string, language: Language): string {
  return new Date(day.slice(0, 10)).toLocaleDateString(LOCALES[language], { dateStyle: 'long', timeZone: 'UTC' });
}

function topUp(facts: TopUp, language: Language): Letter {
  const { say, money, moneyIfAny, reference, particulars, whereToGo } = pen(facts, language);
  const amount = formatAmount(facts.amountCents, language);
  const terms = store.terms[language];
  const method: Row[] = facts.method ? [[say('Betaald met', 'Paid with'), nameOfMethod(facts.method, language)]] : [];
  return {
    subject: say(`Je hebt ${amount} opgewaardeerd`, `You topped up ${amount}`),
    blocks: [
      say(
        'Bedankt. Het staat op je tegoed. Bewaar deze mail als bevestiging.',
        'Thank you. It is on your balance. Keep this mail as your confirmation.',
      ),
      {
        rows: [
          money('Bedrag', 'Amount', facts.amountCents),
          ...moneyIfAny('Bonus', 'Bonus', facts.bonusCents),
          money('Nieuw tegoed', 'New balance', facts.balanceCents),
          ...method,
          reference(facts.topUpId),
          ...particulars,
        ],
      },
      terms.summary,
      { small: whereToGo },
    ],
    sections: [
      {
        heading: `${terms.title} ${say('van', 'of')} ${writeDay(store.termsVersion, language)}`,
        blocks: terms.sections.map(([lead, ...paragraphs]) => ({ lead, small: paragraphs.join(' ') })),
      },
    ],
  };
}

function chargeback(facts: Chargeback, language: Language): Letter {
  const { say, money, moneyIfAny, reference, standing, particulars, whereToGo } = pen(facts, language);
  const cause = facts.isRefund
    ? say('We betalen (een deel van) een opwaardering aan je terug.', 'We are refunding all or part of a top-up.')
    : say(
        'Je bank heeft (een deel van) een opwaardering teruggeboekt.',
        'Your bank took back all or part of a top-up.',
      );
  const blockedNote = say(
    'Je account is geblokkeerd, dus je kunt er nu niet mee betalen.',
    'Your account is blocked, so you cannot pay with it for now.',
  );
  return {
    subject: facts.isRefund
      ? say('Een opwaardering is terugbetaald', 'A top-up was refunded')
      : say('Een opwaardering is teruggeboekt', 'A top-up was charged back'),
    blocks: [
      `${cause} ${say('Dat bedrag gaat van je tegoed af.', 'That amount comes off your balance.')}`,
      {
        rows: [
          money('Bedrag', 'Amount', facts.amountCents),
          ...moneyIfAny('Vervallen bonus', 'Bonus lost', facts.bonusCents),
          ...standing,
          reference(facts.topUpId),
          ...particulars,
        ],
      },
      ...(facts.isBlocked ? [blockedNote] : []),
      whereToGo,
    ],
  };
}

function blocked(facts: Account, language: Language): Letter {
  const { say, standing, particulars, whereToGo } = pen(facts, language);
  return {
    subject: say('Je account is geblokkeerd', 'Your account is blocked'),
    blocks: [
      say(
        'Je kunt nu niet betalen, opwaarderen of punten inwisselen. Je tegoed en je punten blijven staan. Bij de servicebalie hoor je waarom.',
        'You cannot pay, top up or redeem points for now. Your balance and your points stay. The store desk can tell you why.',
      ),
      { rows: [...standing, ...particulars] },
      whereToGo,
    ],
  };
}

function unblocked(facts: Account, language: Language): Letter {
  const { say, standing, particulars, whereToGo } = pen(facts, language);
  return {
    subject: say('Je account werkt weer', 'Your account works again'),
    blocks: [
      say(
        'De blokkade is opgeheven. Je kunt weer betalen, opwaarderen en punten inwisselen.',
        'The block is lifted. You can pay, top up and redeem points again.',
      ),
      { rows: [...standing, ...particulars] },
      whereToGo,
    ],
  };
}

function addressChanged(facts: Account, language: Language): Letter {
  const { say, particulars, ifNotYou } = pen(facts, language);
  return {
    subject: say('Je account heeft een ander e-mailadres', 'Your account has another e-mail address'),
    blocks: [
      say(
        'De servicebalie heeft je account op een ander e-mailadres gezet. Je bent overal uitgelogd, en met dit adres kun je niet meer inloggen.',
        'The store desk moved your account to another e-mail address. You are signed out everywhere, and this address no longer signs in.',
      ),
      { rows: particulars },
      `${ifNotYou} ${say('We kunnen je account dan blokkeren en aan je teruggeven.', 'We can block your account and give it back to you.')}`,
    ],
  };
}

function passwordReplaced(facts: Account, language: Language): Letter {
  const { say, particulars, whereToGo } = pen(facts, language);
  return {
    subject: say('Je wachtwoord is vervangen', 'Your password was replaced'),
    blocks: [
      say(
        'Je oude wachtwoord werkt niet meer. Was jij dat? Dan hoef je niets te doen.',
        'Your old password no longer works. If that was you, there is nothing to do.',
      ),
      { rows: particulars },
      say(
        'Was jij het niet? Kies dan meteen een nieuw wachtwoord, met Wachtwoord vergeten in de app. Zo log je ieder ander uit. Geef ook je mailbox een nieuw wachtwoord.',
        'If it was not you, choose a new one at once, with Forgot password in the app. That signs everybody else out. Give your mailbox a new password too.',
      ),
      { small: whereToGo },
    ],
  };
}

function deleted(facts: Account & { vouchers: number }, language: Language): Letter {
  const { say, money, moneyIfAny, particulars, ifNotYou } = pen(facts, language);
  return {
    subject: say('Je account is verwijderd', 'Your account is deleted'),
    blocks: [
      say(
        'We hebben je naam, je mobiele nummer en je kassabonnen gewist. Je e-mailadres wissen we met het versturen van deze mail.',
        'We have erased your name, your mobile number and your receipts. We erase your e-mail address as this mail leaves.',
      ),
      {
        rows: [
          money('Vervallen tegoed', 'Credit forfeited', facts.balanceCents),
          [say('Vervallen punten', 'Points forfeited'), String(facts.points)],
          [say('Vervallen vouchers', 'Vouchers forfeited'), String(facts.vouchers)],
          ...moneyIfAny('Nog te betalen', 'Still to pay', facts.shortfallCents),
          ...particulars,
        ],
      },
      ifNotYou,
    ],
  };
}

function voucherReminder({ lastDay, titles }: { lastDay: string; titles: string[] }, language: Language): Letter {
  const say = speak(language);
  const day = writeDay(lastDay, language);
  return {
    subject:
      titles.length === 1
        ? say('Je voucher verloopt bijna', 'Your voucher expires soon')
        : say(`${titles.length} vouchers verlopen bijna`, `${titles.length} vouchers expire soon`),
    blocks: [
      say(`Nog te gebruiken tot en met ${day}:`, `Yours to use up to and including ${day}:`),
      { list: titles },
      say('Je vindt je vouchers in de app, bij Beloningen.', 'Your vouchers are in the app, under Rewards.'),
      {
        small: say(
          'Liever geen herinnering? Zet "Herinnering voor vouchers" uit in Profiel.',
          'To stop these mails, turn off "Voucher reminder" in Profile.',
        ),
      },
    ],
  };
}

export const CUSTOMER_LETTERS = {
  top_up: topUp,
  chargeback,
  blocked,
  unblocked,
  address_changed: addressChanged,
  password_replaced: passwordReplaced,
  deleted,
  voucher_reminder: voucherReminder,
} satisfies Letters;
