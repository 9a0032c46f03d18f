import { defineMessages } from '../../i18n/messages.ts';

export const filterNames = defineMessages({
  all: { nl: 'Alles', en: 'All' },
  payments: { nl: 'Betalingen', en: 'Payments' },
  top_ups: { nl: 'Opwaarderingen', en: 'Top-ups' },
  points: { nl: 'Punten', en: 'Points' },
});

export const emptyHints = defineMessages({
  all: {
    nl: 'Waardeer je tegoed op. Daarna zie je hier elke betaling terug.',
    en: 'Top up your credit. Every payment will then show here.',
  },
  payments: { nl: 'Wat je aan de kassa betaalt, komt hier te staan.', en: 'What you pay at the till will show here.' },
  top_ups: { nl: 'Wat je opwaardeert, komt hier te staan.', en: 'What you add to your credit will show here.' },
  points: { nl: 'Betaal met je tegoed om punten te sparen.', en: 'Pay with your credit to earn points.' },
});

export const messages = defineMessages({
  filter: { nl: 'Filter', en: 'Filter' },
  spentThisMonth: { nl: 'Deze maand uitgegeven', en: 'Spent this month' },
  spentIn: { nl: (month: string) => `Uitgegeven in ${month}`, en: (month: string) => `Spent in ${month}` },
  spentPerMonth: { nl: 'Uitgaven per maand', en: 'Spending per month' },
  older: { nl: 'Oudere transacties', en: 'Older transactions' },
  olderOffline: {
    nl: 'Oudere transacties zie je zodra je online bent.',
    en: 'Older transactions will show once you are online.',
  },
  olderFailed: { nl: 'Die zijn niet geladen. Probeer het opnieuw.', en: 'These did not load. Try again.' },
  needsConnection: { nl: 'Dit zie je zodra je online bent', en: 'This will show once you are online' },
  jump: { nl: 'Ga naar een maand', en: 'Go to a month' },
  upTo: { nl: (month: string) => `Tot en met ${month}`, en: (month: string) => `Up to ${month}` },
  backToToday: { nl: 'Naar vandaag', en: 'Back to today' },
  nothingThen: { nl: 'Geen transacties tot dan', en: 'No transactions up to then' },
  nothingThenHint: { nl: 'Kies een latere maand of een ander filter.', en: 'Choose a later month or another filter.' },
  search: { nl: 'Zoek een product', en: 'Search for a product' },
  stopSearching: { nl: 'Stop met zoeken', en: 'Stop searching' },
  searchTitle: { nl: 'Wanneer kocht ik dat?', en: 'When did I buy that?' },
  searchHint: {
    nl: 'Typ een product, en je ziet op welke bonnen het staat.',
    en: 'Type a product to see the receipts that have it.',
  },
  nothingFound: { nl: 'Dit staat op geen van je bonnen', en: 'None of your receipts has this' },
  nothingFoundHint: {
    nl: 'Probeer een deel van het woord. De kassa kort namen soms af.',
    en: 'Try a part of the word. The till sometimes shortens names.',
  },
  transaction: { nl: 'Transactie', en: 'Transaction' },
  notFound: { nl: 'Deze transactie is niet gevonden', en: 'This transaction was not found' },
  notFoundHint: { nl: 'In je overzicht staan al je transacties.', en: 'History lists all your transactions.' },
  askDesk: {
    nl: 'Vraag over deze transactie? Noem het kenmerk bij de servicebalie.',
    en: 'A question about this? Give the reference at the store desk.',
  },
  openTopUp: { nl: 'Opwaardering bekijken', en: 'View this top-up' },
  openPayment: { nl: 'Betaling bekijken', en: 'View the payment' },
  openVoucher: { nl: 'Voucher tonen', en: 'Show voucher' },
});
