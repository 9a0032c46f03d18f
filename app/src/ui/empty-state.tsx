import { alertCircleOutline } from 'ionicons/icons';
import type { ReactElement, ReactNode } from 'react';
import { describeFailure } from '../i18n/failure-messages.ts';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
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

/** For a read that failed with nothing stored to show instead. */
export function NotLoaded({ error, children: retry }: { error: unknown; children: ReactNode }): ReactElement {
  const t = useMessages(sharedMessages);
  return (
    <EmptyState icon={alertCircleOutline} tone="warning" title={t.notLoaded} action={retry}>
      {describeFailure(error)}
    </EmptyState>
  );
}
