/** Buttons for what a launch draws. Ionic's would add a tenth to its script, and Pay is up before Ionic is. */
import type { ComponentProps, ReactElement } from 'react';
import type { ButtonLook } from '../button.tsx';
import { Icon } from '../icon.tsx';
import './button.css';

type PlainLook = ButtonLook & { icon?: string };

/** Also for a link that looks like a button. */
export function plainLook({ look = 'filled', tone = 'accent', size = 'normal' }: ButtonLook): object {
  return { className: `plain-button look-${look} size-${size}`, 'data-tone': tone };
}

export function PlainButton({
  look,
  tone,
  size,
  icon,
  children,
  ...rest
}: PlainLook & ComponentProps<'button'>): ReactElement {
  return (
    <button type="button" {...rest} {...plainLook({ look, tone, size })}>
      {icon && <Icon icon={icon} />}
      <span>{children}</span>
    </button>
  );
}
