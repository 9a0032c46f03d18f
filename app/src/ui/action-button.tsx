import { IonButton, IonSpinner } from '@ionic/react';
import type { MouseEvent, ReactElement, ReactNode } from 'react';
import type { ButtonLook } from './button.tsx';
import { type Destination, useGoTo } from './link.tsx';
import './action-button.css';

const FILLS = { filled: 'solid', outline: 'outline', plain: 'clear' } as const;

interface ActionButtonProps extends Omit<ButtonLook, 'icon'> {
  /** Shows that it is working and ignores taps, but keeps the focus, which a disabled button would lose. */
  busy?: boolean;
  disabled?: boolean;
  /** For screen readers, where the text alone does not tell it from its neighbours. */
  label?: string;
  /** An address outside the app. */
  href?: string;
  /** The id of the form that it sends. */
  form?: string;
  onClick?(event: MouseEvent): void;
  children: ReactNode;
}

/** Ionic's button in our look, for every screen that a launch does not draw. */
export function ActionButton(props: ActionButtonProps): ReactElement {
  const {
    look = 'filled',
    tone = 'accent',
    size = 'normal',
    busy,
    disabled,
    label,
    href,
    form,
    onClick,
    children,
  } = props;
  return (
    <IonButton
      className={`action-button action-${look} action-${size}`}
      fill={FILLS[look]}
      data-tone={tone}
      disabled={Boolean(disabled) && !busy}
      aria-label={label}
      href={href}
      type={form ? 'submit' : 'button'}
      form={form}
      onClick={(event) => !busy && onClick?.(event)}
    >
      {busy && <IonSpinner slot="start" name="crescent" aria-hidden="true" />}
      {children}
    </IonButton>
  );
}

type ActionLinkProps = Destination & Pick<ActionButtonProps, 'look' | 'tone' | 'size' | 'children'>;

export function ActionLink({ to, direction, replace, ...button }: ActionLinkProps): ReactElement {
  const goTo = useGoTo();
  const follow = (event: MouseEvent): void => {
    event.preventDefault();
    goTo({ to, direction, replace });
  };
  return <ActionButton {...button} href={to} onClick={follow} />;
}
