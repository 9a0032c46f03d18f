import { type UseQueryResult, useQuery } from '@tanstack/react-query';
import { checkmarkOutline, lockClosedOutline, searchOutline, timeOutline } from 'ionicons/icons';
import { type ReactElement, useCallback, useEffect, useState } from 'react';
import { useParams } from 'react-router-dom';
import { formatCode } from '#contract';
import { failedWith } from '../../backend/sending/call-failure.ts';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { useBlock } from '../../backend/state/block.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { type Redemption, redemptionsQuery } from '../../backend/state/redemptions.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { holdScanLight } from '../../device/scan-light.ts';
import { useMessages } from '../../i18n/messages.ts';
import { BlockedNotice } from '../../ui/blocked-notice.tsx';
import { EmptyState } from '../../ui/empty-state.tsx';
import { ErrorState } from '../../ui/error-state.tsx';
import { SkeletonList } from '../../ui/list.tsx';
import { Page } from '../../ui/page.tsx';
import { drawQr } from '../../ui/qr-code.ts';
import { messages } from './messages.ts';
import { descriptionOf } from './reward-offer.tsx';
import { useRedemptionWords } from './use-redemption-words.ts';
import './rewards.css';

/** After this the screen counts as forgotten: it may dim. The code stays. */
const AT_THE_TILL_MS = 5 * 60_000;

/** Lights the screen for the scanner. */
function useScanLight(): void {
  const [isForgotten, setForgotten] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setForgotten(true), AT_THE_TILL_MS);
    return () => clearTimeout(timer);
  }, []);
  useEffect(() => (isForgotten ? undefined : holdScanLight()), [isForgotten]);
}

/** Shown for as long as the store calls it issued: a phone's wrong clock must not hide a good voucher. */
function Ticket({ voucher, code }: { voucher: Redemption; code: string }): ReactElement {
  const t = useMessages(messages);
  const { title, status, isUsable } = useRedemptionWords(voucher);
  const description = descriptionOf(voucher);
  const drawCode = useCallback(
    (frame: HTMLElement | null) => frame?.replaceChildren(drawQr(code, 'voucher-qr')),
    [code],
  );
  useScanLight();
  return (
    <>
      <div className="ticket">
        <div className="ticket-head">
          <h2>{title}</h2>
          {description && <p>{description}</p>}
          <p className="small">{status}</p>
        </div>
        <div className="ticket-code">
          <div role="img" aria-label={t.voucherQr} ref={drawCode} />
          <p className="voucher-code">{formatCode(code)}</p>
        </div>
      </div>
      <p className="ticket-hint soft">{isUsable ? t.showAtTill : t.expiredHere}</p>
    </>
  );
}

function Spent({ voucher }: { voucher: Redemption }): ReactElement {
  const t = useMessages(messages);
  const { title, status } = useRedemptionWords(voucher);
  const isUsed = voucher.state === 'used';
  return (
    <EmptyState icon={isUsed ? checkmarkOutline : timeOutline} tone={isUsed ? 'good' : 'quiet'} title={title}>
      <span role="alert">{isUsed ? `${t.usedHint} ${status}.` : status}</span>
    </EmptyState>
  );
}

function Blocked({ voucher }: { voucher: Redemption }): ReactElement {
  const t = useMessages(messages);
  return (
    <>
      <BlockedNotice block={useBlock()} />
      <EmptyState icon={lockClosedOutline} tone="quiet" title={useRedemptionWords(voucher).title}>
        {t.blockedVoucher}
      </EmptyState>
    </>
  );
}

/** My rewards has every voucher that can be used, also offline. An older one that is spent is read by itself. */
function useVoucher(id: string): { voucher?: Redemption; read: UseQueryResult<Redemption[]> } {
  const mine = useQuery(redemptionsQuery);
  const listed = mine.data?.find((redemption) => redemption.id === id);
  const single = useQuery({
    queryKey: ['redemption', id],
    queryFn: () => askDataApi((api) => api.from('redemptions').select().eq('id', id)),
    enabled: !listed && !mine.isPending,
    gcTime: 0,
    meta: { keepOffline: false },
  });
  return listed ? { voucher: listed, read: mine } : { voucher: single.data?.[0], read: single };
}

export function Voucher(): ReactElement {
  const t = useMessages(messages);
  useSettings(); // Dates go by its time zone.
  const { id = '' } = useParams();
  const { voucher, read } = useVoucher(id);
  const isBlocked = useCustomer().data?.status === 'blocked';

  function content(): ReactElement {
    if (voucher?.voucher_code) {
      if (voucher.state !== 'issued') return <Spent voucher={voucher} />;
      return isBlocked ? <Blocked voucher={voucher} /> : <Ticket voucher={voucher} code={voucher.voucher_code} />;
    }
    if (read.isPending) return <SkeletonList rows={3} />;
    if (read.error && !failedWith(read.error, 'invalid_request'))
      return <ErrorState error={read.error} onRetry={read.refetch} />;
    return (
      <EmptyState icon={searchOutline} title={t.notFound}>
        {t.notFoundHint}
      </EmptyState>
    );
  }

  return (
    <Page title={t.voucher} back="/rewards" offline={useOffline(read)}>
      {content()}
    </Page>
  );
}
