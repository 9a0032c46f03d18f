import { type RouterDirection, useIonRouter, useIonViewDidLeave } from '@ionic/react';
import { type ComponentProps, type MouseEvent, type ReactElement, useEffect, useEffectEvent } from 'react';

export interface Destination {
  to: string;
  /** `forward` stacks a screen on this one. `root` starts afresh there, and `none` is a change of tab. */
  direction?: RouterDirection;
  /** Takes this screen's place, so that Back does not return to it. */
  replace?: boolean;
}

/** Goes to a screen with the platform's transition. A double tap goes there once. */
export function useGoTo(): (destination: Destination) => void {
  const router = useIonRouter();
  return ({ to, direction = 'forward', replace }) => {
    if (location.pathname + location.search !== to) router.push(to, direction, replace ? 'replace' : 'push');
  };
}

/** Goes back one screen, or to `fallback` when this screen was opened directly. */
export function useGoBack(fallback: string): () => void {
  const router = useIonRouter();
  return () => (router.canGoBack() ? router.goBack() : router.push(fallback, 'back', 'replace'));
}

/** Welcome and the tabs. Every visit to another screen starts from one of these, and ends at one. */
const START_SCREEN = /^\/(home|rewards|history|profile)?$/;

/**
 * For when a visit to a screen is over: it was left by going back, or the app is at a start screen again, however many
 * screens that skipped. Ionic keeps it mounted even then, with all that was typed in it.
 */
export function useOnClosed(forget: () => void): void {
  const { routeAction, pathname } = useIonRouter().routeInfo;
  useIonViewDidLeave(() => void (routeAction === 'pop' && forget()), [routeAction, forget]);
  const onStartScreen = useEffectEvent(forget);
  useEffect(() => {
    if (START_SCREEN.test(pathname)) onStartScreen();
  }, [pathname]);
}

/** The click handler of a link to a screen. With Ctrl or ⌘ the browser opens it in a new tab. */
export function useFollow(): (destination: Destination) => (event: MouseEvent) => void {
  const goTo = useGoTo();
  return (destination) => (event) => {
    if (event.metaKey || event.ctrlKey) return;
    event.preventDefault();
    goTo(destination);
  };
}

export function Link({ to, direction, replace, ...rest }: Destination & ComponentProps<'a'>): ReactElement {
  return <a href={to} onClick={useFollow()({ to, direction, replace })} {...rest} />;
}
