import type { Tables } from '#contract';
import { askDataApi } from '../../backend/sending/data-api.ts';

export type Charge = Tables<'charges'>;

/** What tills did with these pay tokens, newest first. */
export function readCharges(payTokenIds: string[]): Promise<Charge[]> {
  return askDataApi((api) =>
    api.from('charges').select().in('pay_token_id', payTokenIds).order('created_at', { ascending: false }),
  );
}
