import { IonItem, IonList, IonToggle } from '@ionic/react';
import { chevronForward } from 'ionicons/icons';
import type { ReactElement, ReactNode } from 'react';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { Icon, IconTile, type Tone } from './icon.tsx';
import { useFollow } from './link.tsx';
import { Skeleton } from './skeleton.tsx';
import './list.css';

interface Words {
  title: ReactNode;
  detail?: ReactNode;
}

interface RowProps extends Words {
  icon: string;
  tone?: Tone;
  /** At the far end. A row that can be tapped has a chevron there by default. */
  end?: ReactNode;
  to?: string;
  /** An address outside the app. */
  href?: string;
  disabled?: boolean;
  onClick?(): void;
}

type ToggleRowProps = Words & Pick<RowProps, 'icon' | 'disabled'> & { isOn: boolean; onChange(isOn: boolean): void };

/** One tile, with hairlines between its rows. */
export function List({ children }: { children: ReactNode }): ReactElement {
  return <IonList className="list">{children}</IonList>;
}

function RowText({ title, detail }: Words): ReactElement {
  return (
    <span className="row-text">
      <span className="row-title">{title}</span> {detail && <span className="row-detail">{detail}</span>}
    </span>
  );
}

export function Row({ icon, tone, end, to, href = to, disabled, onClick, ...words }: RowProps): ReactElement {
  const follow = useFollow();
  const onTap = to ? follow({ to }) : onClick;
  return (
    <IonItem href={href} button={Boolean(onClick)} detail={false} disabled={disabled} onClick={onTap}>
      <IconTile icon={icon} tone={tone} />
      <span className="row-body">
        <RowText {...words} /> {end && <span className="row-end">{end}</span>}
      </span>
      {!end && onTap && <Icon icon={chevronForward} />}
    </IonItem>
  );
}

/** It shows `isOn`, whatever was tapped. Material's toggle would need a shadow, so Android has iOS's shape too. */
export function ToggleRow({ icon, isOn, disabled, onChange, ...words }: ToggleRowProps): ReactElement {
  function flip({ target }: { target: HTMLIonToggleElement }): void {
    // Ionic's toggle flips by itself, also when the change is not going to be made.
    target.checked = isOn;
    onChange(!isOn);
  }
  return (
    <IonItem>
      <IconTile icon={icon} />
      <IonToggle mode="ios" checked={isOn} disabled={disabled} justify="space-between" onIonChange={flip}>
        <RowText {...words} />
      </IonToggle>
    </IonItem>
  );
}

export function SkeletonList({ rows }: { rows: number }): ReactElement {
  const t = useMessages(sharedMessages);
  return (
    <div className="list" role="img" aria-label={t.loading}>
      {[...Array(rows).keys()].map((row) => (
        <Row key={row} icon="" title={<Skeleton width="45%" />} detail={<Skeleton width="70%" />} />
      ))}
    </div>
  );
}
