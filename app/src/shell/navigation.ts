import { useEffect, useEffectEvent, useLayoutEffect, useSyncExternalStore } from 'react';
import { matchPath, useLocation } from 'react-router-dom';
import { useSession } from '../backend/session/use-session.ts';
import { payState } from '../features/pay/pay-store.ts';
import { useGoTo } from '../ui/link.tsx';
import { withdrawRetry } from '../ui/toast.ts';
import { ROUTES } from './routes.ts';
import { allowedAddress, mayOpen } from './sections.ts';
import { wantedAddress } from './wanted-address.ts';

/** While Pay is open it has an entry in the browser's history that the router never hears of. Back then closes it. */
function usePayAddress(): void {
  const isPayOpen = useSyncExternalStore(payState.subscribe, () => payState.get() !== undefined);
  useLayoutEffect(() => {
    if (!isPayOpen) return;
    history.pushState(history.state, '', '/pay');
    return () => {
      if (location.pathname === '/pay') history.back();
    };
  }, [isPayOpen]);
}

function useWantedAddress(): void {
  const wanted = useSyncExternalStore(wantedAddress.subscribe, wantedAddress.get);
  const goTo = useEffectEvent(useGoTo());
  useEffect(() => {
    if (wanted === undefined) return;
    const go = (): void => {
      wantedAddress.set(undefined);
      goTo({ to: wanted });
    };
    if (location.pathname !== '/pay') return go();
    // Pay's entry has to be gone first, and going back takes a moment.
    const goWhenBack = (): unknown => setTimeout(go);
    addEventListener('popstate', goWhenBack, { once: true });
    return () => removeEventListener('popstate', goWhenBack);
  }, [wanted]);
}

/**
 * Leads away from an address that has no screen, or none for this person. A catch-all route would not do: Ionic keeps
 * it mounted, and it would go on redirecting.
 */
function useFallback(): void {
  const { pathname, search } = useLocation();
  const isSignedIn = useSession().userId !== undefined;
  const goTo = useEffectEvent(useGoTo());
  useEffect(() => {
    if (mayOpen(pathname, isSignedIn) && Object.keys(ROUTES).some((path) => matchPath(path, pathname))) return;
    const allowed = allowedAddress(pathname + search, isSignedIn);
    goTo({
      to: allowed === pathname + search ? allowedAddress('/', isSignedIn) : allowed,
      direction: 'root',
      replace: true,
    });
  }, [pathname, search, isSignedIn]);
}

/** Ties what lies outside the router to it. It draws nothing. */
export function Navigation(): undefined {
  const { pathname } = useLocation();
  usePayAddress();
  useWantedAddress();
  useFallback();
  useEffect(() => (pathname ? () => withdrawRetry() : undefined), [pathname]);
}
