import { type ReactElement, useEffect, useEffectEvent } from 'react';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { messages } from './messages.ts';
import type { OlderRows } from './use-history.ts';
import { useNearness } from './use-nearness.ts';

/** Asks for the next page before the customer gets here. After a failure, the button does. */
export function ListEnd({ older }: { older: OlderRows }): ReactElement {
  const t = useMessages(messages);
  const isOnline = useOnline();
  const [ref, { isNear }] = useNearness(false);
  const load = useEffectEvent(older.load);

  useEffect(() => {
    if (isNear && isOnline) load();
  }, [isNear, isOnline]);

  return (
    <div ref={ref} className="history-end">
      {isOnline ? (
        <Button look="plain" busy={older.isLoading} onClick={older.load}>
          {t.older}
        </Button>
      ) : (
        <p className="soft small">{t.olderOffline}</p>
      )}
    </div>
  );
}
