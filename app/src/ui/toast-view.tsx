import { type ToastOptions, useIonToast } from '@ionic/react';
import { close } from 'ionicons/icons';
import { useEffect, useEffectEvent } from 'react';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { currentToast, type Toast } from './toast.ts';

const SHOWN_FOR_MS = 6000;
const RETRY_OFFERED_FOR_MS = 20_000;

let lastStep: Promise<unknown> = Promise.resolve();

/** A toast comes only when the one before it has gone. */
function inTurn(step: () => Promise<unknown>): void {
  lastStep = lastStep.then(step, step);
}

/** At the top, below the bar: the bottom of a screen is its main action's. */
export function ToastView({ toast }: { toast: Toast }): undefined {
  const t = useMessages(sharedMessages);
  const [present, dismiss] = useIonToast();
  const show = useEffectEvent(({ message, retry }: Toast) => {
    const closer = { icon: close, role: 'cancel', htmlAttributes: { 'aria-label': t.close } };
    const options: ToastOptions = {
      message,
      mode: 'md',
      position: 'top',
      swipeGesture: 'vertical',
      htmlAttributes: { role: 'alert' },
      duration: retry ? RETRY_OFFERED_FOR_MS : SHOWN_FOR_MS,
      buttons: retry ? [{ text: t.retry, handler: () => void retry() }, closer] : [closer],
    };
    const onDidDismiss = (): unknown => currentToast.get() === toast && currentToast.set(undefined);
    inTurn(() => present({ ...options, onDidDismiss }));
    return (): void => inTurn(dismiss);
  });
  useEffect(() => show(toast), [toast]);
}
