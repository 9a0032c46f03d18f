import { IonRouterOutlet, IonTabBar, IonTabButton, IonTabs } from '@ionic/react';
import {
  gift,
  giftOutline,
  person,
  personOutline,
  receipt,
  receiptOutline,
  wallet,
  walletOutline,
} from 'ionicons/icons';
import type { ComponentProps, ReactElement } from 'react';
import { Route, useLocation } from 'react-router-dom';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { Icon } from '../ui/icon.tsx';
import { ROUTES } from './routes.ts';
import { mayOpen } from './sections.ts';
import './tabs.css';

const TABS = [
  { name: 'home', icon: walletOutline, currentIcon: wallet },
  { name: 'rewards', icon: giftOutline, currentIcon: gift },
  { name: 'history', icon: receiptOutline, currentIcon: receipt },
  { name: 'profile', icon: personOutline, currentIcon: person },
] as const;

function routesFor(isSignedIn: boolean): ReactElement[] {
  return Object.entries(ROUTES)
    .filter(([path]) => mayOpen(path, isSignedIn))
    .map(([path, Screen]) => <Route key={path} path={path} element={Screen && <Screen />} />);
}

/** The bar hands each button the screen on which its tab was left, which may be a form that is over. This ignores it. */
function TabButton(props: Omit<ComponentProps<typeof IonTabButton>, 'ref'>): ReactElement {
  return <IonTabButton {...props} href={`/${props.tab}`} />;
}
TabButton.isTabButton = true;

export function VisitorScreens(): ReactElement {
  return <IonRouterOutlet>{routesFor(false)}</IonRouterOutlet>;
}

/** One outlet holds every screen. The tab bar lies over it, and shows on the four tabs only. */
export function CustomerScreens(): ReactElement {
  const t = useMessages(sharedMessages);
  const { pathname } = useLocation();
  const current = TABS.find(({ name }) => pathname === `/${name}`);
  return (
    <IonTabs>
      <IonRouterOutlet>{routesFor(true)}</IonRouterOutlet>
      <nav slot="bottom">
        {/* "false" and not undefined, because Ionic's wrapper never removes an attribute. */}
        <IonTabBar data-away={String(!current)}>
          {TABS.map((tab) => (
            <TabButton key={tab.name} tab={tab.name} href={`/${tab.name}`}>
              <Icon icon={tab === current ? tab.currentIcon : tab.icon} />
              <span className="tab-name">{t[tab.name]}</span>
            </TabButton>
          ))}
        </IonTabBar>
      </nav>
    </IonTabs>
  );
}
