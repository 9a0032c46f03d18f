import { addCircleOutline, calendarOutline, sparklesOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { type Promotion, usePromotions } from '../../backend/state/promotions.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { inLanguage } from '../../i18n/transaction-words.ts';
import { List, Row } from '../../ui/list.tsx';
import { messages } from './messages.ts';

export function Promotions(): ReactElement | undefined {
  const shown = [...usePromotions('promotions'), ...usePromotions('upcomingPromotions')];
  if (shown.length === 0) return undefined;
  return (
    <List>
      {shown.map((promotion) => (
        <PromotionRow key={promotion.id} promotion={promotion} />
      ))}
    </List>
  );
}

function PromotionRow({ promotion }: { promotion: Promotion }): ReactElement {
  const t = useMessages(messages);
  const { date, roundAmount } = useFormat();
  const title = inLanguage(useLanguage(), promotion.title, promotion.title_en);
  const { points_times, top_up_from_cents, bonus_cents, starts_at, ends_at } = promotion;
  const terms = points_times
    ? t.pointsTimes(points_times)
    : t.topUpBonus(roundAmount(bonus_cents ?? 0), roundAmount(top_up_from_cents ?? 0));
  const lastDay = date(Date.parse(ends_at) - 1);

  // It leads nowhere yet: a top-up of today would not get the bonus.
  if (starts_at) {
    const days = date(starts_at) === lastDay ? t.onDay(lastDay) : `${t.fromDay(date(starts_at))} ${t.until(lastDay)}`;
    return <Row icon={calendarOutline} title={t.soon(title)} detail={`${terms}, ${days}`} />;
  }
  const words = { title, detail: `${terms}, ${t.until(lastDay)}` };
  if (points_times) return <Row icon={sparklesOutline} tone="good" {...words} />;
  return <Row icon={addCircleOutline} tone="good" {...words} to={`/top-up?cents=${top_up_from_cents}`} />;
}
