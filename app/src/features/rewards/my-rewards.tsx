import { useQuery } from '@tanstack/react-query';
import { giftOutline, qrCodeOutline, ticketOutline } from 'ionicons/icons';
import { type ReactElement, useState } from 'react';
import { formatCode } from '#contract';
import { type Redemption, redemptionsQuery } from '../../backend/state/redemptions.ts';
import { describeFailure } from '../../i18n/failure-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { List, Row } from '../../ui/list.tsx';
import { Section } from '../../ui/screen.tsx';
import { Skeleton } from '../../ui/skeleton.tsx';
import { messages } from './messages.ts';
import { useRedemptionWords } from './use-redemption-words.ts';

function RedemptionRow({ redemption }: { redemption: Redemption }): ReactElement {
  const { title, status, isUsable } = useRedemptionWords(redemption);
  const { id, voucher_code: code } = redemption;
  if (!code) return <Row icon={giftOutline} tone="good" title={title} detail={status} />;
  if (!isUsable) return <Row icon={ticketOutline} tone="quiet" title={title} detail={status} to={`/rewards/${id}`} />;
  const detail = (
    <>
      <span className="voucher-code">{formatCode(code)}</span> {status}
    </>
  );
  return <Row icon={qrCodeOutline} title={title} detail={detail} to={`/rewards/${id}`} />;
}

/** Every voucher that can be used, and whatever was redeemed last. The rest shows on request. */
export function MyRewards(): ReactElement {
  const t = useMessages(messages);
  const { data, error } = useQuery(redemptionsQuery);
  const [showsAll, setShowsAll] = useState(false);
  const all = data ?? [];
  const current = all.filter(({ state }, place) => state === 'issued' || place === 0);
  const toggle = all.length > current.length && (
    <Button fill="clear" size="small" onClick={() => setShowsAll(!showsAll)}>
      {showsAll ? t.showLess : t.showAll}
    </Button>
  );
  const whileUnread = error ? describeFailure(error) : <Skeleton width="70%" />;
  return (
    <Section title={t.myRewards} action={toggle}>
      {all.length === 0 ? (
        <p className="soft">{data ? t.noneRedeemed : whileUnread}</p>
      ) : (
        <List>
          {(showsAll ? all : current).map((redemption) => (
            <RedemptionRow key={redemption.id} redemption={redemption} />
          ))}
        </List>
      )}
    </Section>
  );
}
