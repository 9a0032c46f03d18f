import { type ComponentType, createElement } from 'react';
import { online } from '../backend/sending/connection.ts';
import { session } from '../backend/session/session.ts';
import { bestEffort } from '../device/platform.ts';
import { lazyPart } from '../ui/lazy-part.tsx';
import { HomeScreen } from './home-screen.tsx';
import { type AppPath, mayOpen } from './sections.ts';
import { leadTo } from './wanted-address.ts';

/** Every routed screen. Home is in the launch's script; the others load when idle. Pay lies over them all. */
export const ROUTES: Partial<Record<AppPath, ComponentType & { preload?(): Promise<unknown> }>> = {
  '/home': () => createElement(HomeScreen, { onFilled: preloadNearest }),
  '/home/changes': lazyPart(async () => (await import('../features/legal/changes.tsx')).Changes),
  '/top-up': lazyPart(async () => (await import('../features/top-up/top-up.tsx')).TopUp),
  '/top-up/:id': lazyPart(async () => {
    const { TopUpReturn } = await import('../features/top-up/top-up-return.tsx');
    return () => createElement(TopUpReturn, { onShowCode: () => leadTo('/pay') });
  }),

  '/rewards': lazyPart(async () => (await import('../features/rewards/rewards.tsx')).Rewards),
  '/rewards/:id': lazyPart(async () => (await import('../features/rewards/voucher.tsx')).Voucher),
  '/history': lazyPart(async () => (await import('../features/history/history.tsx')).History),
  '/history/:id': lazyPart(async () => (await import('../features/history/transaction-detail.tsx')).TransactionDetail),

  '/profile': lazyPart(async () => (await import('../features/profile/profile.tsx')).Profile),
  '/profile/details': lazyPart(async () => (await import('../features/auth/edit-details.tsx')).EditDetails),
  '/profile/email': lazyPart(async () => (await import('../features/auth/change-email.tsx')).ChangeEmail),
  '/profile/password': lazyPart(async () => (await import('../features/auth/change-password.tsx')).ChangePassword),
  '/delete-account': lazyPart(async () => (await import('../features/profile/delete-account.tsx')).DeleteAccount),
  '/terms': lazyPart(async () => (await import('../features/legal/legal-page.tsx')).Terms),
  '/privacy': lazyPart(async () => (await import('../features/legal/legal-page.tsx')).Privacy),

  '/': lazyPart(async () => (await import('../features/auth/welcome.tsx')).Welcome),
  '/register': lazyPart(async () => (await import('../features/auth/register.tsx')).Register),
  '/check-email': lazyPart(async () => (await import('../features/auth/check-email.tsx')).CheckEmail),
  '/confirm': lazyPart(async () => (await import('../features/auth/confirm.tsx')).Confirm),
  '/sign-in': lazyPart(async () => (await import('../features/auth/sign-in.tsx')).SignIn),
  '/forgot-password': lazyPart(async () => (await import('../features/auth/forgot-password.tsx')).ForgotPassword),
  '/new-password': lazyPart(async () => (await import('../features/auth/change-password.tsx')).NewPassword),
};

/** One tap away from Home, or from Welcome. */
const NEAREST: AppPath[] = ['/rewards', '/history', '/profile', '/top-up', '/', '/sign-in', '/register'];

/** One by one, so that a tap never waits for more than one script to start. */
export function preloadScreens(paths = Object.keys(ROUTES) as AppPath[]): void {
  void bestEffort(async () => {
    for (const path of paths) {
      // A browser remembers a script that failed to load, so offline none is tried.
      if (online.get() && mayOpen(path, session.get().userId !== undefined)) await ROUTES[path]?.preload?.();
    }
  });
}

export function preloadNearest(): void {
  preloadScreens(NEAREST);
}
