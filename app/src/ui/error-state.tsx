import type { ReactElement } from 'react';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { Button } from './button.tsx';
import { NotLoaded } from './empty-state.tsx';

export function ErrorState({ error, onRetry }: { error: unknown; onRetry(): unknown }): ReactElement {
  const t = useMessages(sharedMessages);
  return (
    <NotLoaded error={error}>
      <Button look="outline" size="small" onClick={() => onRetry()}>
        {t.tryAgain}
      </Button>
    </NotLoaded>
  );
}
