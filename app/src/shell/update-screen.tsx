import { IonContent } from '@ionic/react';
import { downloadOutline, qrCodeOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { brand } from '../brand.ts';
import { getNewestApp } from '../device/app-version.ts';
import { isAndroid, isIos } from '../device/platform.ts';
import { openPay } from '../features/pay/pay-store.ts';
import { defineMessages, useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { EmptyState } from '../ui/empty-state.tsx';
import { Icon } from '../ui/icon.tsx';
import { PlainButton } from '../ui/plain-button.tsx';

const messages = defineMessages({
  title: { nl: 'Werk de app bij', en: 'Update the app' },
  text: {
    nl: 'Deze versie is te oud. Je tegoed en punten blijven staan, en je blijft ingelogd.',
    en: 'This version is too old. Your balance and points are kept, and you stay signed in.',
  },
  android: { nl: 'Open Google Play', en: 'Open Google Play' },
  ios: { nl: 'Open de App Store', en: 'Open the App Store' },
  web: { nl: 'Opnieuw laden', en: 'Reload' },
});

/** Stands in for every screen but Pay, once the store no longer supports this version. */
export function UpdateScreen(): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages) };
  const update = isAndroid ? t.android : isIos ? t.ios : t.web;
  return (
    <div className="ion-page page">
      <IonContent>
        {/* biome-ignore lint/a11y/noNoninteractiveTabindex: a keyboard must be able to scroll it. */}
        <div className="page-column" tabIndex={0}>
          <h1 className="for-screen-readers">{brand.name}</h1>
          <EmptyState icon={downloadOutline} title={t.title}>
            {t.text}
          </EmptyState>
        </div>
      </IonContent>
      <div className="page-footer">
        <PlainButton onClick={getNewestApp}>{update}</PlainButton>
        <PlainButton fill="outline" onClick={() => openPay()}>
          <Icon icon={qrCodeOutline} />
          {t.pay}
        </PlainButton>
      </div>
    </div>
  );
}
