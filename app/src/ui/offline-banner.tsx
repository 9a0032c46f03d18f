import { cloudOfflineOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { useFormat } from '../i18n/format.ts';
import { defineMessages, useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { Icon } from './icon.tsx';
import './notice.css';

const reasons = defineMessages({
  paused: { nl: 'Tik om bij te werken', en: 'Tap to update' },
  refused: { nl: 'Bijwerken lukt nu niet', en: 'Not updating right now' },
});

export interface Offline {
  /** When what the screen shows was last read. */
  asOf: number | undefined;
  /** When the network is not to blame. */
  why?: keyof typeof reasons;
}

/** Its live region is always there, because a screen reader announces only a change in one. */
export function OfflineBanner({ offline }: { offline: Offline | undefined }): ReactElement {
  const t = useMessages(sharedMessages);
  const because = useMessages(reasons);
  const format = useFormat();
  return (
    <div role="status">
      {offline && (
        <p className="offline-banner" data-tone="warning">
          <Icon icon={cloudOfflineOutline} />
          <span>
            <strong>{offline.why ? because[offline.why] : t.offline}</strong>
            {offline.asOf && <span>{` · ${t.asOf(format.dateTime(offline.asOf))}`}</span>}
          </span>
        </p>
      )}
    </div>
  );
}
