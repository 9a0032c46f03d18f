import { IonToolbar } from '@ionic/react';
import { checkmarkOutline, giftOutline, qrCodeOutline, walletOutline } from 'ionicons/icons';
import { type ReactElement, useEffect, useEffectEvent } from 'react';
import { awaitedMail, storedMail } from '../../backend/account/awaited-mail.ts';
import { useSession } from '../../backend/session/use-session.ts';
import { brand } from '../../brand.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { chooseDeviceLanguage } from '../../i18n/language.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { LANGUAGE_NAMES } from '../../ui/choice.tsx';
import { IconTile } from '../../ui/icon.tsx';
import { useGoTo } from '../../ui/link.tsx';
import { Logo, TileWall } from '../../ui/logo.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Page } from '../../ui/page.tsx';
import { messages } from './messages.ts';
import { codeScreen, codeScreenOf, typedEmail } from './visitor.ts';
import './auth.css';

/** After a restart, leads on to the code of the mail that was awaited. Only once, so that Back stays here. */
function useResume(): void {
  const goTo = useEffectEvent(useGoTo());
  useEffect(() => {
    void storedMail.then((mail) => {
      const isDue = !codeScreen.wasShown && mail === awaitedMail.get() && location.pathname === '/';
      if (mail && isDue) goTo({ to: codeScreenOf(mail), direction: 'root', replace: true });
    });
  }, []);
}

export function Welcome(): ReactElement {
  useResume();
  const { endedBy } = useSession();
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const other = useLanguage() === 'nl' ? 'en' : 'nl';
  const header = (
    <IonToolbar className="welcome-bar">
      <Button slot="end" fill="clear" size="small" onClick={() => chooseDeviceLanguage(other)}>
        <span lang={other}>{LANGUAGE_NAMES[other]}</span>
      </Button>
    </IonToolbar>
  );
  const footer = (
    <>
      <Button to="/register">{t.createAccount}</Button>
      <Button to="/sign-in" fill="outline">
        {t.signIn}
      </Button>
    </>
  );
  return (
    <Page title={brand.name} header={header} footer={footer} onEnter={() => typedEmail.set('')}>
      {endedBy === 'deleted' && (
        <Notice icon={checkmarkOutline} tone="good" role="alert">
          {t.deleted}
        </Notice>
      )}
      <div className="welcome-card">
        <div className="welcome-wall">
          <TileWall tilePx={80} />
          <Logo />
        </div>
        <h1>{brand.name}</h1>
      </div>
      <h2 className="welcome-pitch">{t.pitch}</h2>
      <ul className="welcome-points">
        <li>
          <IconTile icon={walletOutline} /> {t.pitchTopUp}
        </li>
        <li>
          <IconTile icon={qrCodeOutline} /> {t.pitchPay}
        </li>
        <li>
          <IconTile icon={giftOutline} /> {t.pitchPoints}
        </li>
      </ul>
    </Page>
  );
}
