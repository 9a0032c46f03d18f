import { useQuery } from '@tanstack/react-query';
import { checkmarkOutline, searchOutline, timeOutline } from 'ionicons/icons';
import { type ReactElement, useEffect, useState } from 'react';
import { useParams } from 'react-router-dom';
import { formatCode } from '#contract';
import { useOffline, useOnline } from '../../backend/sending/use-connection.ts';
import { type Redemption, redemptionsQuery } from '../../backend/state/redemptions.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { holdScanLight } from '../../device/scan-light.ts';
import { useMessages } from '../../i18n/messages.ts';
import { EmptyState, ErrorState } from '../../ui/empty-state.tsx';
import { Page } from '../../ui/page.tsx';
import { QrCode } from '../../ui/qr-code.tsx';
import { SkeletonList } from '../../ui/skeleton.tsx';
import { messages } from './messages.ts';
import { useRedemptionWords } from './use-redemption-words.ts';
import './rewards.css';

const ASK_EVERY_MS = 2000;
/** After this the screen counts as forgotten: it may dim, and stops asking. The code stays. */
const AT_THE_TILL_MS = 5 * 60_000;

/** Lights the screen for the scanner, and asks whether the till has taken the voucher. */
function useTill(): void {
  const [isForgotten, setForgotten] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setForgotten(true), AT_THE_TILL_MS);
    return () => clearTimeout(timer);
  }, []);
  useEffect(() => (isForgotten ? undefined : holdScanLight()), [isForgotten]);
  useQuery({ ...redemptionsQuery, refetchInterval: useOnline() && !isForgotten && ASK_EVERY_MS });
}

/** Shown for as long as the store calls it issued: a phone's wrong clock must not hide a good voucher. */
function Ticket({ voucher, code }: { voucher: Redemption; code: string }): ReactElement {
  const t = useMessages(messages);
  const { title, status } = useRedemptionWords(voucher);
  useTill();
  return (
    <>
      <div className="ticket">
        <div className="ticket-head">
          <h2>{title}</h2>
          <p>{status}</p>
        </div>
        <div className="ticket-code">
          <QrCode text={code} label={t.voucherQr} testId="voucher-qr" />
          <p className="voucher-code">{formatCode(code)}</p>
        </div>
      </div>
      <p className="ticket-hint soft">{t.showAtTill}</p>
    </>
  );
}

function Spent({ voucher }: { voucher: Redemption }): ReactElement {
  const t = useMessages(messages);
  const { title, status } = useRedemptionWords(voucher);
  const isUsed = voucher.state === 'used';
  return (
    <EmptyState icon={isUsed ? checkmarkOutline : timeOutline} tone={isUsed ? 'good' : 'quiet'} title={title}>
      <span role="alert">{isUsed ? t.usedHint : status}</span>
    </EmptyState>
  );
}

export function Voucher(): ReactElement {
  const t = useMessages(messages);
  useSettings(); // Dates go by its time zone.
  const { id } = useParams();
  const read = useQuery(redemptionsQuery);
  const voucher = read.data?.find((redemption) => redemption.id === id);

  function content(): ReactElement {
    if (voucher?.voucher_code) {
      return voucher.state === 'issued' ? (
        <Ticket voucher={voucher} code={voucher.voucher_code} />
      ) : (
        <Spent voucher={voucher} />
      );
    }
    if (read.isFetching) return <SkeletonList rows={3} />;
    if (read.error) return <ErrorState error={read.error} onRetry={read.refetch} />;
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
