/** The clerk's words for what the database calls by a code. */

export type Words = [dutch: string, english: string];

export const REFUSALS: Record<string, Words> = {
  account_deleted: ['Dit account is verwijderd.', 'This account is deleted.'],
  already_booked: ['Dit is al geboekt.', 'This has already been booked.'],
  balance_limit: ['Dat is meer dan het hoogste tegoed.', 'That is more than the highest balance.'],
  exceeds_charge: ['Zoveel is er van deze betaling niet over.', 'That is more than is left of this payment.'],
  exceeds_receipt: ['Zoveel is daarvan op de bon niet over.', 'That is more than the receipt has left of it.'],
  insufficient_funds: ['Daarvoor is het tegoed te laag.', 'The balance is too low for that.'],
  insufficient_points: ['Daarvoor zijn er te weinig punten.', 'There are too few points for that.'],
  no_shortfall: ['Er staat niets meer open.', 'Nothing is owed any more.'],
  not_found: ['Dit is er niet meer.', 'This is no longer there.'],
  points_limit: ['Dat zijn te veel punten.', 'That is too many points.'],
  too_late: ['De termijn voor een retour is voorbij.', 'The time for a return has passed.'],
  // PostgreSQL's code for a lock that it could not get.
  '55P03': ['Een collega is hier net mee bezig. Probeer het opnieuw.', 'A colleague is busy with this. Try again.'],
};

/** By `kind.state`, or else by kind. */
export const HISTORY: Record<string, Words> = {
  charge: ['Betaling', 'Payment'],
  'charge.declined': ['Betaling geweigerd', 'Payment declined'],
  'charge.reversed': ['Betaling, geannuleerd', 'Payment, cancelled'],
  reversal: ['Annulering', 'Cancellation'],
  return: ['Retour', 'Return'],
  topup: ['Opwaardering, niet afgerond', 'Top-up, not finished'],
  'topup.paid': ['Opwaardering', 'Top-up'],
  'topup.failed': ['Opwaardering, mislukt', 'Top-up, failed'],
  'topup.canceled': ['Opwaardering, afgebroken', 'Top-up, cancelled'],
  'topup.expired': ['Opwaardering, verlopen', 'Top-up, expired'],
  chargeback: ['Teruggeboekt door de bank', 'Taken back by the bank'],
  'chargeback.undoing': ['Terugboeking ongedaan', 'Given back by the bank'],
  bonus_credit: ['Bonustegoed', 'Bonus credit'],
  voucher: ['Voucher', 'Voucher'],
  correction: ['Correctie', 'Correction'],
  import: ['Van de oude kaart', 'From the old card'],
  forfeit: ['Vervallen', 'Forfeited'],
};

export const DECLINES: Record<string, Words> = {
  insufficient_funds: ['te weinig tegoed', 'too little credit'],
  token_expired: ['code verlopen', 'code expired'],
  token_used: ['code al gebruikt', 'code already used'],
  account_blocked: ['account geblokkeerd', 'account blocked'],
};
