import { useMutation } from '@tanstack/react-query';
import { bookOutline, giftOutline, lockClosedOutline, personRemoveOutline, warningOutline } from 'ionicons/icons';
import { type ReactElement, useState } from 'react';
import { useOffline, useOnline } from '../../backend/sending/use-connection.ts';
import { callWallet } from '../../backend/sending/wallet.ts';
import { signOut } from '../../backend/session/auth-client.ts';
import { useSession } from '../../backend/session/use-session.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { passLock } from '../../device/lock.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { Field } from '../../ui/field.tsx';
import { LinkButton } from '../../ui/link.tsx';
import { List, Row } from '../../ui/list.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Page } from '../../ui/page.tsx';
import { showFailure, showToast } from '../../ui/toast.tsx';
import { useOnClosed } from '../../ui/use-on-closed.ts';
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

function ForCustomer(): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages) };
  const read = useCustomer();
  const [typed, setTyped] = useState('');
  useOnClosed(() => setTyped(''));
  const { mutate, isPending } = useMutation({
    async mutationFn() {
      if (!(await passLock({ reason: t.deleteAccount, cancel: t.cancel }))) return;
      await callWallet('DELETE', 'account');
      await signOut();
      showToast(t.deleted);
    },
    onError: (failure): void => showFailure(failure, mutate),
  });

  // The warning must name the balance as it is now, not as it was stored.
  const isWarned = useOnline() && read.isSuccess && read.isFetchedAfterMount;
  const isBlocked = read.data?.status === 'blocked';
  const isConfirmed = typed.trim().toUpperCase() === CONFIRMING_WORD;
  const footer = !isBlocked && (
    <Button tone="danger" disabled={!isWarned || !isConfirmed} busy={isPending} onClick={() => mutate()}>
      {t.deleteAccount}
    </Button>
  );
  return (
    <Page title={t.deleteAccount} back="/profile" offline={useOffline(read)} onEnter={read.refetch} footer={footer}>
      <Consequences balanceCents={read.data?.balance_cents} />
      {isBlocked ? (
        <Notice icon={lockClosedOutline} tone="warning" title={t.contactDesk}>
          {t.blockedDeletion}
        </Notice>
      ) : (
        <Field
          label={t.typeToConfirm(CONFIRMING_WORD)}
          hint={t.final}
          autoCapitalize="characters"
          autoComplete="off"
          autoCorrect="off"
          value={typed}
          onChange={({ target }) => setTyped(target.value)}
        />
      )}
    </Page>
  );
}

/** The page that the app stores link to: it needs no app, and tells a visitor what deleting means. */
function ForVisitor(): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  return (
    <Page
      title={t.deleteAccount}
      back="/"
      footer={<LinkButton to="/sign-in?next=/delete-account">{t.signIn}</LinkButton>}
    >
      <p>{t.signInToDelete}</p>
      <Consequences />
    </Page>
  );
}

export function DeleteAccount(): ReactElement {
  return useSession().userId ? <ForCustomer /> : <ForVisitor />;
}
