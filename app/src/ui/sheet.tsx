import { IonModal } from '@ionic/react';
import { type ReactElement, type ReactNode, useEffect, useEffectEvent, useRef, useState } from 'react';
import { onBackButton } from '../device/back-button.ts';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { Button } from './button.tsx';
import { ToastPlace } from './toast-place.tsx';

/** Closed, or as high as its content. */
const BREAKPOINTS = [0, 1];

interface ConfirmDialogProps {
  /** Ionic names the dialog once, so this must not change while it is open. */
  title: string;
  /** The verb on the button that goes ahead. */
  confirm: string;
  /** On the button that does not. */
  cancel?: string;
  /** A third way, between the two. */
  other?: { label: string; onChoose(): void };
  tone?: 'accent' | 'danger';
  /** Meanwhile it cannot be dismissed. */
  busy?: boolean;
  disabled?: boolean;
  onConfirm(): void;
  onClose(): void;
  children: ReactNode;
}

/** A question in a sheet at the bottom of the screen, open while it is rendered. */
export function ConfirmDialog(props: ConfirmDialogProps): ReactElement {
  const { title, confirm, cancel, other, tone, busy, disabled, onConfirm, onClose, children } = props;
  const t = useMessages(sharedMessages);
  const modal = useRef<HTMLIonModalElement>(null);
  // Ionic moves the label out of this object to its dialog. As a prop, each render would put it back beside it.
  const [label] = useState({ 'aria-label': title });
  const close = useEffectEvent(onClose);

  useEffect(() => {
    const releaseBackButton = onBackButton(() => modal.current?.dismiss());
    // A browser's Back cannot be refused, and takes away the screen that asked.
    const leave = (): void => close();
    addEventListener('popstate', leave);
    return () => {
      releaseBackButton();
      removeEventListener('popstate', leave);
    };
  }, []);

  return (
    <IonModal
      ref={modal}
      isOpen
      htmlAttributes={label}
      breakpoints={BREAKPOINTS}
      initialBreakpoint={1}
      handleBehavior="none"
      canDismiss={!busy}
      onDidDismiss={onClose}
    >
      <div className="sheet-body stack ion-content-scroll-host">
        <h2>{title}</h2>
        {children}
        <ToastPlace />
        <div className="stack">
          {/* The second tap of a double tap on the opener may land here, and confirms nothing. */}
          <Button tone={tone} busy={busy} disabled={disabled} onClick={({ detail }) => detail < 2 && onConfirm()}>
            {confirm}
          </Button>
          {other && (
            <Button fill="outline" onClick={({ detail }) => detail < 2 && other.onChoose()}>
              {other.label}
            </Button>
          )}
          <Button fill="clear" disabled={busy} onClick={() => modal.current?.dismiss()}>
            {cancel ?? t.cancel}
          </Button>
        </div>
      </div>
    </IonModal>
  );
}
