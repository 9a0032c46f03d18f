import { giftOutline, qrCodeOutline, ticketOutline } from 'ionicons/icons';
import type { ReactElement, Ref } from 'react';
import { formatCode } from '#contract';
import type { Redemption } from '../../backend/state/redemptions.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { List, Row } from '../../ui/list.tsx';
import { Section } from '../../ui/screen.tsx';
import { messages } from './messages.ts';
import { useMyRewards } from './use-my-rewards.ts';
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

/** Above the catalogue, so that a voucher is at hand in the queue. */
export function MyRewards({ ref }: { ref: Ref<HTMLDivElement> }): ReactElement | undefined {
  const t = useMessages(messages);
  const { shown, isLoading, showMore, showLess } = useMyRewards();
  if (shown.length === 0) return undefined;
  const toggle = (showLess ?? showMore) && (
    <Button fill="clear" size="small" onClick={showLess ?? showMore}>
      {showLess ? t.showLess : t.showAll}
    </Button>
  );
  return (
    <div ref={ref} tabIndex={-1}>
      <Section title={t.myRewards} action={toggle}>
        <List>
          {shown.map((redemption) => (
            <RedemptionRow key={redemption.id} redemption={redemption} />
          ))}
        </List>
        {showLess && showMore && (
          <Button fill="clear" busy={isLoading} onClick={showMore}>
            {t.showMore}
          </Button>
        )}
      </Section>
    </div>
  );
}
