import {
  IonBackButton,
  IonButtons,
  IonFooter,
  IonHeader,
  IonTitle,
  IonToolbar,
  useIonViewDidEnter,
  useIonViewWillLeave,
} from '@ionic/react';
import { type ReactElement, type ReactNode, useEffect, useEffectEvent, useState } from 'react';
import { onBackButton } from '../device/back-button.ts';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { useGoBack } from './link.tsx';
import { type Offline, OfflineBanner } from './offline-banner.tsx';
import { Screen, type ScreenProps } from './screen.tsx';

interface PageProps extends Omit<ScreenProps, 'header'> {
  /** Toolbars in place of the one with the title. They, or the content, must then hold the `h1`. */
  header?: ReactNode;
  /** Shows a back button. This is where it leads when the screen was opened directly. */
  back?: string;
  /** Stands between the back button and leaving. */
  onBack?(leave: () => void): void;
  offline?: Offline;
}

function BackButton({ fallback, onBack }: { fallback: string } & Pick<PageProps, 'onBack'>): ReactElement {
  const t = useMessages(sharedMessages);
  const goBack = useGoBack(fallback);
  const leave = (): void => (onBack ? onBack(goBack) : goBack());

  // Android's back button does the same, for as long as this screen is the one in view.
  const [isInView, setIsInView] = useState(false);
  const onPress = useEffectEvent(leave);
  useIonViewDidEnter(() => setIsInView(true));
  useIonViewWillLeave(() => setIsInView(false));
  useEffect(() => (isInView ? onBackButton(() => onPress()) : undefined), [isInView]);

  return (
    <IonButtons
      slot="start"
      onClickCapture={(event) => {
        // Ionic's own handler would leave without asking.
        event.stopPropagation();
        leave();
      }}
    >
      <IonBackButton defaultHref={fallback} text="" aria-label={t.back} />
    </IonButtons>
  );
}

/** A routed screen with Ionic's bars. */
export function Page({ header, back, onBack, offline, footer, ...screen }: PageProps): ReactElement {
  const top = (
    <IonHeader className="ion-no-border">
      {header ?? (
        <IonToolbar>
          {back !== undefined && <BackButton fallback={back} onBack={onBack} />}
          <IonTitle>
            <h1>{screen.title}</h1>
          </IonTitle>
        </IonToolbar>
      )}
      <OfflineBanner offline={offline} />
    </IonHeader>
  );
  const bottom = footer && <IonFooter className="ion-no-border page-footer">{footer}</IonFooter>;
  return <Screen {...screen} header={top} footer={bottom} />;
}
