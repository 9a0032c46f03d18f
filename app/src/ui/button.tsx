import { IonButton, IonSpinner } from '@ionic/react';
import type { ComponentProps, MouseEvent, ReactElement } from 'react';
import { Icon } from './icon.tsx';
import { type Destination, useFollow } from './link.tsx';

const FILLS = { filled: 'solid', outline: 'outline', plain: 'clear' } as const;

export interface ButtonLook {
  /** A screen has one `filled` button at most. */
  look?: keyof typeof FILLS;
  tone?: 'accent' | 'danger';
  /** `small` takes the width of its text; the others fill the row. */
  size?: 'small' | 'normal' | 'large';
}

type IonProps = Omit<ComponentProps<typeof IonButton>, 'size' | 'onClick'>;

interface ButtonProps extends ButtonLook, IonProps {
  /** Shows that it is working and ignores taps, but keeps the focus, which a disabled button would lose. */
  busy?: boolean;
  onClick?(event: MouseEvent): void;
}

export function Button(props: ButtonProps): ReactElement {
  const { look = 'filled', tone = 'accent', size = 'normal', busy, disabled, onClick, children, ...rest } = props;
  return (
    <IonButton
      {...rest}
      className={`look-${look} size-${size}`}
      fill={FILLS[look]}
      data-tone={tone}
      disabled={Boolean(disabled) && !busy}
      type={rest.form ? 'submit' : 'button'}
      onClick={(event) => !busy && onClick?.(event)}
    >
      {busy && <IonSpinner slot="start" name="crescent" aria-hidden="true" />}
      {children}
    </IonButton>
  );
}

export function LinkButton({ to, direction, replace, ...button }: Destination & ButtonProps): ReactElement {
  return <Button {...button} href={to} onClick={useFollow()({ to, direction, replace })} />;
}

export function IconButton({
  icon,
  label,
  ...rest
}: ComponentProps<typeof IonButton> & { icon: string; label: string }): ReactElement {
  return (
    <IonButton {...rest} className="size-icon" fill="clear" aria-label={label}>
      <Icon icon={icon} />
    </IonButton>
  );
}
