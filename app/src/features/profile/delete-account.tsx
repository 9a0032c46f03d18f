import {
  alertCircleOutline,
  bookOutline,
  giftOutline,
  lockClosedOutline,
  personRemoveOutline,
  warningOutline,
} from 'ionicons/icons';
import { type ReactElement, useState } from 'react';
import { failedWith } from '../../backend/sending/call-failure.ts';
import { useOffline, useOnline } from '../../backend/sending/use-connection.ts';
import { useProgress } from '../../backend/sending/use-final-action.ts';
import { useSession } from '../../backend/session/use-session.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { passLock } from '../../device/lock.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { describeFailure } from '../../i18n/failure-messages.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { Field } from '../../ui/field.tsx';
import { useOnClosed } from '../../ui/link.tsx';
import { List, Row } from '../../ui/list.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Page } from '../../ui/page.tsx';
import { deletion } from './deletion.ts';
import { messages } from './messages.ts';

/** The same in both languages. */
const CONFIRMING_WORD = 'DELETE';

function Consequences({ balanceCents }: { balanceCents?: number }): ReactElement {
  const t = useMessages(messages);
  const format = useFormat();
  return (
    <>
      <Notice
        icon={warningOutline}
        tone="danger"
        title={balanceCents ? t.forfeit(format.amount(balanceCents)) : t.anyForfeit}
      >
        {t.spendFirst}
      </Notice>
      <List>
        <Row icon={giftOutline} tone="quiet" title={t.pointsLost} />
        <Row icon={personRemoveOutline} tone="quiet" title={t.detailsErased} />
        <Row icon={bookOutline} tone="quiet" title={t.booksKept} />
      </List>
    </>
  );
}

/** Why the account is still here after the last try. */
function Setback({ isUnknown, failure }: { isUnknown: boolean; failure: unknown }): ReactElement {
  const t = useMessages(messages);
  const notice = { icon: alertCircleOutline, tone: 'warning', role: 'alert' } as const;
  if (isUnknown) return <Notice {...notice}>{t.deletionUnknown}</Notice>;
  return (
    <Notice {...notice} title={t.notDeleted}>
      {describeFailure(failure)}
    </Notice>
  );
}

function ForCustomer(): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages) };
  const format = useFormat();
  const read = useCustomer();
  const balanceCents = read.data?.balance_cents;
  const { isBusy, outcome } = useProgress(deletion);
  // The word agrees to the balance that was on screen when it was typed, and to no other.
  const [typed, setTyped] = useState<{ word: string; balanceCents?: number }>();
  const hasChanged = typed?.balanceCents !== undefined && typed.balanceCents !== balanceCents;
  const word = hasChanged ? '' : (typed?.word ?? '');
  useOnClosed(() => setTyped(undefined));

  async function confirm(): Promise<void> {
    if (balanceCents === undefined || !(await passLock({ reason: t.deleteAccount, cancel: t.cancel }))) return;
    await deletion.run({ expectedBalanceCents: balanceCents });
  }

  const isBlocked = read.data?.status === 'blocked';
  const isReady = useOnline() && balanceCents !== undefined && word.trim().toUpperCase() === CONFIRMING_WORD;
  const setback = outcome?.is === 'unknown' || (outcome?.is === 'not_done' && typed) ? outcome : undefined;
  const footer = !isBlocked && (
    <Button tone="danger" disabled={!isReady} busy={isBusy} onClick={confirm}>
      {t.deleteAccount}
    </Button>
  );
  return (
    <Page title={t.deleteAccount} back="/profile" offline={useOffline(read)} onEnter={read.refetch} footer={footer}>
      <Consequences balanceCents={balanceCents} />
      {hasChanged && (
        <Notice icon={alertCircleOutline} tone="warning" role="alert" title={t.balanceChanged}>
          {t.confirmAgain(format.amount(balanceCents ?? 0))}
        </Notice>
      )}
      {setback && !failedWith(setback.failure, 'offer_changed', 'account_blocked') && (
        <Setback isUnknown={setback.is === 'unknown'} failure={setback.failure} />
      )}
      {isBlocked ? (
        <Notice icon={lockClosedOutline} tone="warning" title={t.contactDesk}>
          {t.blockedDeletion}
        </Notice>
      ) : (
        <Field
          label={t.typeToConfirm(CONFIRMING_WORD)}
          helperText={t.final}
          autocapitalize="characters"
          value={word}
          onChange={({ target }) => setTyped({ word: target.value, balanceCents })}
        />
      )}
    </Page>
  );
}

/** The page that the app stores link to: it needs no app, and tells a visitor what deleting means. */
function ForVisitor(): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  return (
    <Page title={t.deleteAccount} back="/" footer={<Button to="/sign-in?next=/delete-account">{t.signIn}</Button>}>
      <p>{t.signInToDelete}</p>
      <Consequences />
    </Page>
  );
}

export function DeleteAccount(): ReactElement {
  return useSession().userId ? <ForCustomer /> : <ForVisitor />;
}
