import type { ComponentType } from 'react';
import { lazyPart } from '../ui/lazy-part.tsx';
import { HomeScreen } from './home-screen.tsx';
import type { AppPath } from './sections.ts';

/** Every routed screen. Home is in the launch's script; the others load when idle. Pay lies over them all. */
export const ROUTES: Partial<Record<AppPath, ComponentType & { preload?(): Promise<unknown> }>> = {
  '/home': HomeScreen,
  '/home/changes': lazyPart(async () => (await import('../features/legal/changes.tsx')).Changes),
  '/top-up': lazyPart(async () => (await import('../features/top-up/top-up.tsx')).TopUp),
  '/top-up/:id': lazyPart(async () => (await import('../features/top-up/top-up-return.tsx')).TopUpReturn),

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
