import { IonItem, IonList } from '@ionic/react';
import type { ReactElement, ReactNode } from 'react';
import { useFollow } from './link.tsx';
import { RowContent, type RowProps } from './row-content.tsx';

/** One tile, with hairlines between its rows. */
export function List({ children }: { children: ReactNode }): ReactElement {
  return (
    <IonList className="list" lines="none">
      {children}
    </IonList>
  );
}

/** `href` is an address outside the app. */
export function Row({ href, disabled, ...row }: RowProps & { href?: string; disabled?: boolean }): ReactElement {
  const { to, onClick } = row;
  const follow = useFollow();
  return (
    <IonItem
      href={to ?? href}
      button={Boolean(onClick)}
      detail={false}
      disabled={disabled}
      onClick={to ? follow({ to }) : onClick}
    >
      <span className="row">
        <RowContent {...row} />
      </span>
    </IonItem>
  );
}
