import { useQuery } from '@tanstack/react-query';
import { addCircleOutline, sparklesOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { useAsOf } from '../../backend/sending/use-connection.ts';
import { type Promotion, promotionsQuery } from '../../backend/state/promotions.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { inLanguage } from '../../i18n/transaction-words.ts';
import { List, Row } from '../../ui/list.tsx';
import { messages } from './messages.ts';

export function Promotions(): ReactElement | undefined {
  const read = useQuery(promotionsQuery);
  const isOld = useAsOf(read) !== undefined;
  // Only an old copy is checked against the phone's clock.
  const shown = read.data?.filter(({ ends_at }) => !isOld || Date.parse(ends_at) > Date.now());
  if (!shown?.length) return undefined;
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
  const format = useFormat();
  const title = inLanguage(useLanguage(), promotion.title, promotion.title_en);
  const { points_times, top_up_from_cents, bonus_cents } = promotion;
  const lastDay = format.date(Date.parse(promotion.ends_at) - 1);
  if (points_times) {
    return <Row icon={sparklesOutline} tone="good" title={title} detail={t.pointsTimes(points_times, lastDay)} />;
  }
  const terms = t.topUpBonus(format.roundAmount(bonus_cents ?? 0), format.roundAmount(top_up_from_cents ?? 0), lastDay);
  return (
    <Row icon={addCircleOutline} tone="good" title={title} detail={terms} to={`/top-up?cents=${top_up_from_cents}`} />
  );
}
