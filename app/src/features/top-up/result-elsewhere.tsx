import { phonePortraitOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { brand } from '../../brand.ts';
import { isPhone } from '../../device/platform.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { EmptyState } from '../../ui/empty-state.tsx';
import { Page } from '../../ui/page.tsx';
import { messages } from './messages.ts';

/** A bank's app may return to a browser where nobody is signed in. This page knows nothing of the payment. */
export function ResultElsewhere({ id }: { id: string }): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const path = `/top-up/${encodeURIComponent(id)}`;
  const footer = (
    <>
      {!isPhone && <Button href={`${brand.urlScheme}://app${path}`}>{t.openApp}</Button>}
      <Button to={`/sign-in?next=${encodeURIComponent(path)}`} fill={isPhone ? 'solid' : 'clear'}>
        {t.signInHere}
      </Button>
    </>
  );
  return (
    <Page title={shared.topUp} footer={footer}>
      <EmptyState icon={phonePortraitOutline} title={t.elsewhere}>
        {isPhone ? t.signInToSee : t.elsewhereHow}
      </EmptyState>
    </Page>
  );
}
