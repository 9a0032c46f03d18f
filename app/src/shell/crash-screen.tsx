import { IonContent } from '@ionic/react';
import { alertCircleOutline } from 'ionicons/icons';
import { Component, type ReactNode } from 'react';
import { reportError } from '../backend/monitoring/monitoring.ts';
import { defineMessages, messagesIn } from '../i18n/messages.ts';
import { EmptyState } from '../ui/empty-state.tsx';
import { PlainButton } from '../ui/plain-button.tsx';

const messages = defineMessages({
  title: { nl: 'Dit scherm is niet geladen', en: 'This screen did not load' },
  text: {
    nl: 'Met je tegoed is niets gebeurd. Controleer je verbinding en open de app opnieuw.',
    en: 'Nothing has happened to your balance. Check your connection and open the app again.',
  },
  reopen: { nl: 'Opnieuw openen', en: 'Open again' },
});

/** Stands in for the app when a screen's script cannot be fetched, or a screen throws. */
export class CrashScreen extends Component<{ children: ReactNode }, { hasCrashed: boolean }> {
  override state = { hasCrashed: false };

  static getDerivedStateFromError(): { hasCrashed: boolean } {
    return { hasCrashed: true };
  }

  override componentDidCatch(error: unknown): void {
    reportError(error, 'A screen crashed');
  }

  override render(): ReactNode {
    if (!this.state.hasCrashed) return this.props.children;
    const t = messagesIn(messages);
    const reopen = <PlainButton onClick={() => location.assign('/')}>{t.reopen}</PlainButton>;
    return (
      <div className="ion-page page">
        <IonContent>
          <div className="page-column">
            <EmptyState icon={alertCircleOutline} tone="warning" title={t.title} action={reopen}>
              {t.text}
            </EmptyState>
          </div>
        </IonContent>
      </div>
    );
  }
}
