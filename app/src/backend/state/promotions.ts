import type { Tables } from '#contract';
import { overviewPart } from './overview.ts';

export type Promotion = Omit<Tables<'promotions'>, 'created_at' | 'ended_at'> & { ends_at: string };

/** Those that run today by the store's clock and that this customer can still get, the first to end first. */
export const promotionsQuery = overviewPart<Promotion[]>('promotions');
