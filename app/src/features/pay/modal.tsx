import { type ReactElement, type ReactNode, useEffectEvent, useLayoutEffect, useRef } from 'react';
import { createPortal } from 'react-dom';
import { onBackButton } from '../../device/back-button.ts';

interface ModalProps {
  className: string;
  labelledBy: string;
  /** On Escape, the back button of the browser or of Android, or a tap beside the dialog. */
  onClose(): void;
  children: ReactNode;
}

/** The browser's own modal dialog, open while it is rendered. It needs no Ionic, and toasts lie behind it. */
export function Modal({ className, labelledBy, onClose, children }: ModalProps): ReactElement {
  const dialog = useRef<HTMLDialogElement>(null);
  const close = useEffectEvent(onClose);

  useLayoutEffect(() => {
    const element = dialog.current;
    const listening = new AbortController();
    element?.showModal();
    element?.focus();
    // A single tap only: the second of a double tap on the opener lands beside the dialog.
    const closeIfBeside = ({ target, detail }: MouseEvent): unknown => target === element && detail === 1 && close();
    element?.addEventListener('click', closeIfBeside, listening);
    element?.addEventListener('close', () => close(), listening);
    addEventListener('popstate', () => close(), listening);
    const releaseBackButton = onBackButton(() => close());
    return () => {
      listening.abort();
      releaseBackButton();
      // Closing gives the focus back to the opener.
      element?.close();
    };
  }, []);

  return createPortal(
    <dialog className={className} ref={dialog} tabIndex={-1} aria-labelledby={labelledBy}>
      {children}
    </dialog>,
    document.body,
  );
}
