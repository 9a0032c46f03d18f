import type { Tables } from '#contract';
import { overviewPart } from './overview.ts';

/** `ended_at` is when it was used or expired. It comes with the lists, and not with a row of the table. */
export type Redemption = Tables<'redemptions'> & { ended_at?: string };

/** Every voucher that can be used, and then the latest of the rest, each newest first. */
export const redemptionsQuery = overviewPart<Redemption[]>('redemptions');
