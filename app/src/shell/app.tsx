import { IonApp, setupIonicReact } from '@ionic/react';
import { IonReactRouter } from '@ionic/react-router';
import { QueryClientProvider } from '@tanstack/react-query';
import { type ReactElement, useSyncExternalStore } from 'react';
import { flushSync } from 'react-dom';
import { createRoot } from 'react-dom/client';
import { UNSENT_SIGN_OUTS_KEY } from '../backend/session/session.ts';
import { useSession } from '../backend/session/use-session.ts';
import { queryClient } from '../backend/state/cache.ts';
import { bestEffort, isIos } from '../device/platform.ts';
import { secureStorage } from '../device/secure-storage.ts';
import { lazyPart } from '../ui/lazy-part.tsx';
import { currentToast } from '../ui/toast.ts';
import { startBackgroundWork } from './background.ts';
import { CrashScreen } from './crash-screen.tsx';
import { startBehindPay } from './guard.ts';
import { Navigation } from './navigation.ts';
import { CustomerScreens, VisitorScreens } from './tabs.tsx';

const ToastView = lazyPart(async () => (await import('../ui/toast-view.tsx')).ToastView, { isOptional: true });

function Toasts(): ReactElement | undefined {
  const toast = useSyncExternalStore(currentToast.subscribe, currentToast.get);
  return toast && <ToastView key={toast.id} toast={toast} />;
}

function App(): ReactElement {
  const { userId } = useSession();
  return (
    <QueryClientProvider client={queryClient}>
      <IonApp>
        {/* Ionic keeps screens mounted. A new router for each person leaves nothing of the last one in the page. */}
        <IonReactRouter key={userId}>
          <Navigation />
          {userId ? <CustomerScreens /> : <VisitorScreens />}
        </IonReactRouter>
        <Toasts />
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
