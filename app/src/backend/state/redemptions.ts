import type { Tables } from '#contract';
import { overviewPart } from './overview.ts';

/** `ended_at` is when it was used or expired. It comes with the lists, and not with a row of the table. */
export type Redemption = Tables<'redemptions'> & { ended_at?: string };

/** Every voucher that can be used, newest first, and then the last that ended. */
export const redemptionsQuery = overviewPart<Redemption[]>('redemptions');
