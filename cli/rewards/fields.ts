/** A reward's fields, as an option or a file gives them. */
import { InvalidArgumentError } from 'commander';
import { REWARD_PICTURES } from '#contract';
import { readCount } from '../typed/figures.ts';

/** A row of `public.rewards`. */
export type Reward = {
  id: string;
  title: string;
  description: string;
  title_en: string | null;
  description_en: string | null;
  kind: 'voucher' | 'bonus_credit';
  cost_points: number;
  bonus_cents: number | null;
  pos_code: string | null;
  stock: number | null;
  picture: string | null;
  active: boolean;
};

export const UNLIMITED = /^(unlimited|onbeperkt)$/i;

export function readStock(typed: string): number | 'unlimited' {
  return UNLIMITED.test(typed.trim()) ? 'unlimited' : readCount(0)(typed);
}

/** An empty name stands for no picture. */
export function readPicture(typed: string): string {
  const name = typed.trim().toLowerCase();
  if (name === '' || REWARD_PICTURES.some((picture) => picture === name)) return name;
  throw new InvalidArgumentError(`The pictures are ${REWARD_PICTURES.join(', ')}.`);
}

export function lacksEnglish(reward: Partial<Reward>): boolean {
  return !reward.title_en || (Boolean(reward.description) && !reward.description_en);
}
