import type { ComponentType, ReactElement } from 'react';
import { type Customer, useCustomer } from '../../backend/state/customer.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { ErrorState } from '../../ui/error-state.tsx';
import { SkeletonList } from '../../ui/list.tsx';
import { Page } from '../../ui/page.tsx';

export type CustomerScreen = () => ReactElement;

/** For a screen that starts from the customer's row. Only one that is opened straight after signing in must wait. */
export function withCustomer(Screen: ComponentType<{ customer: Customer }>, back = '/profile'): CustomerScreen {
  return function WithCustomer() {
    const t = useMessages(sharedMessages);
    const { data, error, refetch } = useCustomer();
    if (data) return <Screen customer={data} />;
    return (
      <Page title={t.profile} back={back}>
        {error ? <ErrorState error={error} onRetry={refetch} /> : <SkeletonList rows={3} />}
      </Page>
    );
  };
}
