import { IonToast } from '@ionic/react';
import { close } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { currentToast, type Toast } from './toast.ts';

const SHOWN_FOR_MS = 6000;
const RETRY_OFFERED_FOR_MS = 20_000;

/** At the top, below the bar: the bottom of a screen is its main action's. */
export function ToastView({ toast }: { toast: Toast }): ReactElement {
  const t = useMessages(sharedMessages);
  const { message, retry } = toast;
  const dismiss = { icon: close, role: 'cancel', htmlAttributes: { 'aria-label': t.close } };
  return (
    <IonToast
      isOpen
      mode="md"
      role="alert"
      position="top"
      swipeGesture="vertical"
      message={message}
      duration={retry ? RETRY_OFFERED_FOR_MS : SHOWN_FOR_MS}
      buttons={retry ? [{ text: t.retry, handler: () => void retry() }, dismiss] : [dismiss]}
      onDidDismiss={() => currentToast.get() === toast && currentToast.set(undefined)}
    />
  );
}
