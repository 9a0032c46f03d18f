import type { Tables } from '#contract';
import { overviewPart } from './overview.ts';

export type Redemption = Tables<'redemptions'>;

/** Every voucher that can be used and the latest of the rest, newest first. */
export const redemptionsQuery = overviewPart<Redemption[]>('redemptions');
