/** Every screen and state of the app, in the order in which someone meets them. A new one joins a journey. */
import * as account from './account-journeys.ts';
import * as phone from './phone-journeys.ts';
import * as receipts from './receipt-journeys.ts';
import * as topUps from './top-up-journeys.ts';
import * as wallet from './wallet-journeys.ts';

export const JOURNEYS = Object.entries({ ...account, ...wallet, ...topUps, ...receipts, ...phone });
