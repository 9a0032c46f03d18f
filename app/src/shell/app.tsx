import { IonApp, setupIonicReact } from '@ionic/react';
import { IonReactRouter } from '@ionic/react-router';
import { QueryClientProvider } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { flushSync } from 'react-dom';
import { createRoot } from 'react-dom/client';
import { session, UNSENT_SIGN_OUTS_KEY } from '../backend/session/session.ts';
import { useSession } from '../backend/session/use-session.ts';
import { queryClient } from '../backend/state/cache.ts';
import { useSettings } from '../backend/state/settings.ts';
import { isOlderThan } from '../device/app-version.ts';
import { bestEffort, isIos } from '../device/platform.ts';
import { secureStorage } from '../device/secure-storage.ts';
import { closeToast } from '../ui/toast.ts';
import { startBackgroundWork } from './background.ts';
import { CrashScreen } from './crash-screen.tsx';
import { startBehindPay } from './guard.ts';
import { Navigation } from './navigation.ts';
import { CustomerScreens, VisitorScreens } from './tabs.tsx';
import { UpdateScreen } from './update-screen.tsx';

function SignedInScreens(): ReactElement {
  return isOlderThan(useSettings().data?.min_app_version) ? <UpdateScreen /> : <CustomerScreens />;
}

function App(): ReactElement {
  const { userId } = useSession();
  return (
    <QueryClientProvider client={queryClient}>
      <IonApp>
        {/* Ionic keeps screens mounted. A new router for each person leaves nothing of the last one in the page. */}
        <IonReactRouter key={userId}>
          <Navigation />
          {userId ? <SignedInScreens /> : <VisitorScreens />}
        </IonReactRouter>
      </IonApp>
    </QueryClientProvider>
  );
}

async function finishSignOuts(): Promise<void> {
  if (await secureStorage.getItem(UNSENT_SIGN_OUTS_KEY))
    await (await import('../backend/session/sign-out.ts')).sendUnsentSignOuts();
}

export function startApp(): void {
  setupIonicReact({
    animated: !matchMedia('(prefers-reduced-motion: reduce)').matches,
    // It swaps a focused field for a copy while it scrolls. Only the iOS shell needs that.
    scrollAssist: isIos,
  });
  startBehindPay();
  session.subscribe(({ endedBy }) => endedBy && closeToast());
  const root = createRoot(document.getElementById('app') as HTMLElement);
  flushSync(() =>
    root.render(
      <CrashScreen>
        <App />
      </CrashScreen>,
    ),
  );
  startBackgroundWork();
  void bestEffort(finishSignOuts);
}
