import { defineMessages } from './messages.ts';

/** Words that more than one feature uses. */
export const sharedMessages = defineMessages({
  back: { nl: 'Terug', en: 'Back' },
  close: { nl: 'Sluiten', en: 'Close' },
  cancel: { nl: 'Annuleren', en: 'Cancel' },
  done: { nl: 'Klaar', en: 'Done' },
  tryAgain: { nl: 'Opnieuw proberen', en: 'Try again' },
  retry: { nl: 'Opnieuw', en: 'Retry' },
  loading: { nl: 'Bezig met laden', en: 'Loading' },
  home: { nl: 'Home', en: 'Home' },
  rewards: { nl: 'Beloningen', en: 'Rewards' },
  history: { nl: 'Overzicht', en: 'History' },
  profile: { nl: 'Profiel', en: 'Profile' },
  pay: { nl: 'Betalen', en: 'Pay' },
  topUp: { nl: 'Opwaarderen', en: 'Top up' },
  balance: { nl: 'Tegoed', en: 'Balance' },
  newBalance: { nl: 'Nieuw tegoed', en: 'New balance' },
  noTransactions: { nl: 'Nog geen transacties.', en: 'No transactions yet.' },
  offline: { nl: 'Je bent offline', en: 'You are offline' },
  asOf: { nl: (time: string) => `stand van ${time}`, en: (time: string) => `as of ${time}` },
  notLoaded: { nl: 'Dit is niet geladen', en: 'This did not load' },
  contactDesk: { nl: 'Neem contact op met de servicebalie', en: 'Contact the store desk' },
  call: { nl: (phone: string) => `Bel ${phone}`, en: (phone: string) => `Call ${phone}` },
  blocked: {
    nl: 'Je account is geblokkeerd. Je kunt nu niet betalen, opwaarderen of punten inwisselen.',
    en: 'Your account is blocked. For now you cannot pay, top up or redeem points.',
  },
});
