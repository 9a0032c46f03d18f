import { useCustomer } from '../../backend/state/customer.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { type UnfinishedTopUp, useUnfinishedTopUps } from '../../backend/state/unfinished-top-ups.ts';
import type { Limits } from './amount-rules.ts';

export interface Room extends Limits {
  isBlocked: boolean;
  balanceCents: number;
  unfinished: UnfinishedTopUp[];
  unfinishedCents: number;
}

/** What this customer can top up now. */
export function useRoom(): { room?: Room; error: unknown; dataUpdatedAt: number } {
  const customer = useCustomer();
  const settings = useSettings();
  const unfinished = useUnfinishedTopUps();
  const read = { error: customer.error ?? settings.error ?? unfinished.error, dataUpdatedAt: customer.dataUpdatedAt };
  if (!customer.data || !settings.data || !unfinished.data) return read;

  const unfinishedCents = unfinished.data.reduce((sum, { amount_cents }) => sum + amount_cents, 0);
  const room: Room = {
    minCents: settings.data.top_up_min_cents,
    maxCents: settings.data.top_up_max_cents,
    capCents: settings.data.balance_cap_cents,
    // A reversal can leave a balance above the cap.
    roomCents: Math.max(0, settings.data.balance_cap_cents - customer.data.balance_cents - unfinishedCents),
    isBlocked: customer.data.status === 'blocked',
    balanceCents: customer.data.balance_cents,
    unfinished: unfinished.data,
    unfinishedCents,
  };
  return { ...read, room };
}
