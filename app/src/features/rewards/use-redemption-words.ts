import type { Redemption } from '../../backend/state/redemptions.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { inLanguage } from '../../i18n/transaction-words.ts';
import { messages } from './messages.ts';

interface RedemptionWords {
  title: string;
  status: string;
  isUsable: boolean;
}

export function useRedemptionWords(redemption: Redemption): RedemptionWords {
  const t = useMessages(messages);
  const format = useFormat();
  const { state, bonus_cents, expires_at, created_at, ended_at } = redemption;
  const title = inLanguage(useLanguage(), redemption.title, redemption.title_en);
  if (!expires_at) {
    const status = `${t.bonusAdded(format.amount(bonus_cents ?? 0))} · ${format.date(created_at)}`;
    return { title, status, isUsable: false };
  }
  if (state === 'used') return { title, status: ended_at ? t.usedOn(format.date(ended_at)) : t.used, isUsable: false };

  // It expires at the midnight that ends its last day. A stored copy does not hear of that, so the clock counts too.
  const lastMoment = Date.parse(expires_at) - 1;
  const isUsable = state === 'issued' && Date.now() <= lastMoment;
  return { title, status: (isUsable ? t.validUntil : t.expiredAfter)(format.date(lastMoment)), isUsable };
}
