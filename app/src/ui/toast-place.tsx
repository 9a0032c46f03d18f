import { close } from 'ionicons/icons';
import { type ReactElement, useEffect, useId, useSyncExternalStore } from 'react';
import { createSignal } from '../device/signal.ts';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { Icon } from './icon.tsx';
import { closeToast, currentToast } from './toast.ts';
import './toast-place.css';

/** The places that are in view. The last to come lies on top. */
const places = createSignal<string[]>([]);

/**
 * Where a screen or a sheet shows the toast. It takes room of its own, so it covers nothing: Ionic's floats, and on a
 * small phone lies over the very figures that it speaks of.
 */
export function ToastPlace(): ReactElement | undefined {
  const t = useMessages(sharedMessages);
  const id = useId();
  const toast = useSyncExternalStore(currentToast.subscribe, currentToast.get);
  const isOnTop = useSyncExternalStore(places.subscribe, () => places.get().at(-1) === id);
  useEffect(() => {
    places.set([...places.get(), id]);
    return () => places.set(places.get().filter((place) => place !== id));
  }, [id]);
  if (!toast || !isOnTop) return undefined;

  const retry = (): void => {
    closeToast();
    toast.retry?.();
  };
  return (
    <div key={toast.id} className="toast" role="alert">
      <p>{toast.message}</p>
      {toast.retry && (
        <button type="button" className="toast-retry" onClick={retry}>
          {t.retry}
        </button>
      )}
      <button type="button" className="toast-close" aria-label={t.close} onClick={closeToast}>
        <Icon icon={close} />
      </button>
    </div>
  );
}
