import { defineMessages } from './messages.ts';

/** What a transaction's facts are called, on its own screen and in the downloaded history. */
export const transactionLabels = defineMessages({
  date: { nl: 'Datum', en: 'Date' },
  type: { nl: 'Soort', en: 'Type' },
  status: { nl: 'Status', en: 'Status' },
  amount: { nl: 'Bedrag', en: 'Amount' },
  unbooked: { nl: 'Niet geboekt', en: 'Not booked' },
  points: { nl: 'Punten', en: 'Points' },
  pointsEarned: { nl: 'Gespaarde punten', en: 'Points earned' },
  reward: { nl: 'Beloning', en: 'Reward' },
  promotion: { nl: 'Actie', en: 'Promotion' },
  method: { nl: 'Betaalmethode', en: 'Payment method' },
  receipt: { nl: 'Bonnummer', en: 'Receipt' },
  reference: { nl: 'Kenmerk', en: 'Reference' },
});
