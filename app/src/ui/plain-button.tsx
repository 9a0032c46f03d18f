import type { ComponentProps, ReactElement } from 'react';
import './plain-button.css';

type Props = ComponentProps<'button'> & { fill?: 'solid' | 'outline' | 'clear'; size?: 'large' };

/** For what a launch draws: Pay is up before Ionic is, and Ionic's button would hold up Home's card. */
export function PlainButton({ fill = 'solid', size, ...button }: Props): ReactElement {
  return <button type="button" className="plain-button" data-fill={fill} data-size={size} {...button} />;
}
