import type { Words } from './words.ts';

/** What an item on the attention list is called, and what to do about it. */
export type Advice = [title: Words, advice: Words];

const CHECK_THE_TILL: Words = [
  'Kijk in het kassajournaal. Was het één verkoop, kies dan bij de klant Twee keer betaald.',
  "Check the till's journal. If it was one sale, choose Charged twice on the customer's page.",
];
const TAKE_IT_BACK: Words = [
  'Neem het bedrag bij de klant terug, onder Coulance. Was het voor iets anders, dan is dit afgehandeld.',
  "Take the amount back on the customer's page, under Goodwill. If it was for something else, this is done.",
];
const AFTER_A_RESTORE: Advice = [
  ['Verschil na een back-up', 'Difference after a backup'],
  ['Dit is voor wie de back-up heeft teruggezet.', 'This is for whoever restored the backup.'],
];

export const FOR_THE_OWNER: Advice = [
  ['Iets voor de eigenaar', 'Something for the owner'],
  ['Vraag de eigenaar om hiernaar te kijken.', 'Ask the owner to look at this.'],
];

export const ADVICE: Record<string, Advice> = {
  charged_twice: [['Misschien dubbel afgerekend', 'Perhaps charged twice'], CHECK_THE_TILL],
  paid_twice: [['Misschien ook gepind', 'Perhaps paid by card too'], CHECK_THE_TILL],
  late_reversal: [['Te laat geannuleerd', 'Cancelled too late'], CHECK_THE_TILL],
  shortfall: [
    ['Schuld na terugboeking', 'Owed after a chargeback'],
    [
      'Neem contact op, en kies bij de klant Een terugboeking.',
      "Get in touch, and choose A chargeback on the customer's page.",
    ],
  ],
  still_blocked: [
    ['Onnodig geblokkeerd', 'Blocked for no reason'],
    ['De bank gaf het geld terug. Hef de blokkade op.', 'The bank gave the money back. Lift the block.'],
  ],
  points_debt: [
    ['Punten in de min', 'Points below zero'],
    [
      'Nieuwe punten vullen dit vanzelf aan. Meestal hoef je niets te doen.',
      'New points make this up. Usually there is nothing to do.',
    ],
  ],
  many_sales: [
    ['Veel aankopen op één dag', 'Many purchases in one day'],
    [
      'Ga na of iemand punten spaart op de aankopen van anderen.',
      "Check whether somebody collects points on other people's purchases.",
    ],
  ],
  money_after_deletion: [
    ['Geld na verwijdering', 'Money after deletion'],
    ['De eigenaar beslist of het via Mollie teruggaat.', 'The owner decides whether it is refunded at Mollie.'],
  ],
  stuck_top_up: [
    ['Opwaardering blijft hangen', 'Top-up is stuck'],
    [
      'Zoek haar op bij Mollie. Afgehandeld betekent mislukt. Is ze toch betaald, dan komt het geld er alsnog bij.',
      'Look it up at Mollie. Done means failed. If it was paid after all, the money is still added.',
    ],
  ],
  amount_mismatch: [
    ['Ander bedrag betaald', 'Another amount was paid'],
    [
      'Schrijf bij wat er is betaald, of laat het bij Mollie terugbetalen.',
      'Credit what was paid, or have it refunded at Mollie.',
    ],
  ],
  unknown_payment: [
    ['Betaling zonder klant', 'Payment without a customer'],
    ['Zoek bij Mollie op wie betaalde, en schrijf het bij.', 'Look up at Mollie who paid, and credit it.'],
  ],
  unchecked_payment: [
    ['Storing met Mollie', 'Trouble with Mollie'],
    [
      'Waarschuw de eigenaar. Dit verdwijnt zodra de storing voorbij is.',
      'Warn the owner. This leaves once the trouble is over.',
    ],
  ],
  credited_twice: [['Opwaardering én coulance', 'Top-up and goodwill too'], TAKE_IT_BACK],
  held_payment_returned: [['Terugbetaald én coulance', 'Refunded and goodwill too'], TAKE_IT_BACK],
  write_off_returned: [['Kwijtgescholden én terug', 'Written off and given back'], TAKE_IT_BACK],
  restore_gap: AFTER_A_RESTORE,
  lost_customer: AFTER_A_RESTORE,
  lost_reversal: AFTER_A_RESTORE,
  lost_return: AFTER_A_RESTORE,
  lost_voucher: AFTER_A_RESTORE,
};
