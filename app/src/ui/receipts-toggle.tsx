import { IonToggle } from '@ionic/react';
import { receiptOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { defineMessages, useMessages } from '../i18n/messages.ts';
import { IconTile } from './icon.tsx';
import './receipts-toggle.css';

const messages = defineMessages({
  keepReceipts: { nl: 'Kassabonnen bewaren', en: 'Keep my receipts' },
  keepReceiptsHint: {
    nl: 'Zie en doorzoek wat je kocht, twee jaar lang',
    en: 'See and search what you bought, for two years',
  },
});

interface ReceiptsToggleProps {
  isOn: boolean;
  disabled?: boolean;
  onChange(isOn: boolean): void;
}

/** A row of a `List`. It shows `isOn`, whatever was tapped. */
export function ReceiptsToggle({ isOn, disabled, onChange }: ReceiptsToggleProps): ReactElement {
  const t = useMessages(messages);
  return (
    <li className="row receipts-toggle">
      <IconTile icon={receiptOutline} />
      <IonToggle
        checked={isOn}
        disabled={disabled}
        justify="space-between"
        onIonChange={({ target, detail }) => {
          // Ionic's toggle flips by itself, also when the change is not going to be made.
          target.checked = isOn;
          onChange(detail.checked);
        }}
      >
        <span className="row-text">
          <span className="row-title">{t.keepReceipts}</span> <span className="row-detail">{t.keepReceiptsHint}</span>
        </span>
      </IonToggle>
    </li>
  );
}
