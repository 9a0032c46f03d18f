import type { ReactElement, ReactNode } from 'react';
import { Icon, type Tone } from './icon.tsx';
import { TileWall } from './logo.tsx';
import './empty-state.css';

interface EmptyStateProps {
  icon: string;
  tone?: Tone;
  title: string;
  /** What to do next. */
  children?: ReactNode;
  action?: ReactNode;
}

/** An icon as the middle tile of a small wall. */
export function Emblem({ icon, tone = 'accent' }: { icon: string; tone?: Tone }): ReactElement {
  return (
    <div className="emblem" data-tone={tone}>
      <TileWall />
      <Icon icon={icon} />
    </div>
  );
}

/** Fills the room that a list or a screen would have taken. */
export function EmptyState({ icon, tone, title, children, action }: EmptyStateProps): ReactElement {
  return (
    <div className="empty-state">
      <Emblem icon={icon} tone={tone} />
      <h2>{title}</h2>
      {children && <p className="soft">{children}</p>}
      {action}
    </div>
  );
}
