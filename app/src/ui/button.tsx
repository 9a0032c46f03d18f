import { IonButton, IonSpinner } from '@ionic/react';
import type { ComponentProps, MouseEvent, ReactElement } from 'react';
import { type Destination, useFollow } from './link.tsx';

interface ButtonProps extends Omit<ComponentProps<typeof IonButton>, 'onClick'>, Partial<Destination> {
  tone?: 'accent' | 'danger';
  /** Shows that it is working and ignores taps, but keeps the focus, which a disabled button would lose. */
  busy?: boolean;
  onClick?(event: MouseEvent): unknown;
}

/** A screen has one solid button at most. */
export function Button(props: ButtonProps): ReactElement {
  const { to, direction, replace, tone = 'accent', busy, disabled, onClick, children, ...button } = props;
  const follow = useFollow();
  return (
    <IonButton
      href={to}
      {...button}
      data-tone={tone}
      disabled={Boolean(disabled) && !busy}
      onClick={to ? follow({ to, direction, replace }) : (event) => !busy && onClick?.(event)}
    >
      {busy && <IonSpinner slot="start" name="crescent" aria-hidden="true" />}
      {children}
    </IonButton>
  );
}
