import { alertCircleOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { describeFailure } from '../i18n/failure-messages.ts';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { Button } from './button.tsx';
import { EmptyState } from './empty-state.tsx';

/** For a read that failed with nothing stored to show instead. */
export function ErrorState({ error, onRetry }: { error: unknown; onRetry(): unknown }): ReactElement {
  const t = useMessages(sharedMessages);
  const retry = (
    <Button fill="outline" size="small" onClick={() => onRetry()}>
      {t.tryAgain}
    </Button>
  );
  return (
    <EmptyState icon={alertCircleOutline} tone="warning" title={t.notLoaded} action={retry}>
      {describeFailure(error)}
    </EmptyState>
  );
}
