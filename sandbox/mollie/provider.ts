/** What the stand-in's API, checkout page and controls share. */
import { setTimeout } from 'node:timers/promises';
import type { Faults } from './faults.ts';
import type { PaymentTable } from './payment-table.ts';

export interface Provider {
  /** Where the stand-in is mounted. */
  url: string;
  payments: PaymentTable;
  faults: Faults;
  apiCalls: number;
  closed: AbortSignal;
}

/** A wait that ends when the stand-in closes. False if it did. */
export function pause({ closed }: Provider, waitMs: number): Promise<boolean> {
  return setTimeout(waitMs, true, { signal: closed }).catch(() => false);
}
