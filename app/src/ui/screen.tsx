import { IonContent, IonPage, useIonViewDidEnter } from '@ionic/react';
import { type ReactElement, type ReactNode, useEffect, useEffectEvent, useRef, useState } from 'react';
import { brand } from '../brand.ts';
import { lazyPart } from './lazy-part.tsx';
import { ToastPlace } from './toast-place.tsx';
import './screen.css';

const Refresher = lazyPart(async () => (await import('./refresher.tsx')).Refresher, { isOptional: true });

export interface ScreenProps {
  /** The window's title. */
  title: string;
  header: ReactNode;
  /** Leaves room for the tab bar. */
  tab?: boolean;
  onRefresh?(): Promise<unknown>;
  /** Each time that the screen comes into view. Ionic keeps screens mounted, so mounting does not tell. */
  onEnter?(): void;
  /** The main action, which stays under the thumb. */
  footer?: ReactNode;
  children: ReactNode;
}

/** What every routed screen has between its bars. Its children stand in one column. */
export function Screen({ title, header, tab, onRefresh, onEnter, footer, children }: ScreenProps): ReactElement {
  const frame = useRef<HTMLDivElement>(null);

  // Ionic's own events do not tell of a change of tab.
  const [isShown, setShown] = useState(false);
  useEffect(() => {
    const observer = new ResizeObserver(([entry]) => setShown(Boolean(entry?.contentRect.width)));
    if (frame.current) observer.observe(frame.current);
    return () => observer.disconnect();
  }, []);

  const enter = useEffectEvent(() => onEnter?.());
  useEffect(() => {
    if (isShown) enter();
  }, [isShown]);
  useEffect(() => {
    if (isShown) document.title = title === brand.name ? title : `${title} · ${brand.name}`;
  }, [isShown, title]);

  // A screen reader would otherwise stay on the screen that has just been hidden.
  useIonViewDidEnter(() => {
    const hasFocus = frame.current?.contains(document.activeElement) || document.activeElement?.closest('ion-tab-bar');
    if (!hasFocus && document.hasFocus()) frame.current?.focus({ preventScroll: true });
  });

  return (
    <IonPage>
      {/* Ionic slides an inner `ion-page` as a whole, with its header and footer. */}
      <div className="ion-page page" data-tab={tab} ref={frame} tabIndex={-1}>
        {header}
        <IonContent>
          {onRefresh && <Refresher onRefresh={onRefresh} />}
          {/* biome-ignore lint/a11y/noNoninteractiveTabindex: a keyboard must be able to scroll a screen without controls. */}
          <div className="page-column" tabIndex={0}>
            {children}
          </div>
        </IonContent>
        {isShown && <ToastPlace />}
        {footer}
      </div>
    </IonPage>
  );
}

interface SectionProps {
  title: string;
  /** A small link or button beside the title. */
  action?: ReactNode;
  children: ReactNode;
}

export function Section({ title, action, children }: SectionProps): ReactElement {
  return (
    <section className="section">
      <div className="section-head">
        <h2>{title}</h2>
        {action}
      </div>
      {children}
    </section>
  );
}
