import { askForNews } from '../live/live.ts';
import { askDataApi } from '../sending/data-api.ts';
import { expireSession } from '../session/access-token.ts';
import { session } from '../session/session.ts';
import { queryClient } from '../state/cache.ts';
import { overviewQuery, showCustomer } from '../state/overview.ts';
import type { Details } from './accounts.ts';

/** The only columns that a customer may write. Every screen shows the change once this resolves. */
export async function saveDetails(details: Partial<Details>): Promise<void> {
  if (Object.keys(details).length === 0) return;
  const userId = session.get().userId ?? (await expireSession());
  const [saved] = await askDataApi((api) => api.from('customers').update(details).eq('auth_user_id', userId).select());
  // A read that was under way would bring the old row back.
  await queryClient.cancelQueries(overviewQuery);
  showCustomer(saved ?? (await expireSession()));
  void askForNews();
}
