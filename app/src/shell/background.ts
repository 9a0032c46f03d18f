/** What can wait until the first screen is there. */

import { startListening } from '../backend/live/live.ts';
import { startMonitoring } from '../backend/monitoring/monitoring.ts';
import { failedWith } from '../backend/sending/call-failure.ts';
import { online } from '../backend/sending/connection.ts';
import { session } from '../backend/session/session.ts';
import { queryClient, refreshAll } from '../backend/state/cache.ts';
import { leaveOnBackButton } from '../device/back-button.ts';
import { onForegroundChange } from '../device/lifecycle.ts';
import { onLink } from '../device/links.ts';
import { bestEffort, isPhone } from '../device/platform.ts';
import { pickUpTopUp } from '../features/top-up/remembered-top-up.ts';
import { showFailure, withdrawRetry } from '../ui/toast.ts';
import { preloadNearest, preloadScreens } from './routes.ts';
import { leadTo } from './wanted-address.ts';

/** The first taps, on Pay above all, get the processor and the network to themselves. */
const QUIET_START_MS = 1500;

/** A read that fails while its screen shows older data would otherwise go unnoticed. Offline has its own banner. */
function toastFailedReads(): void {
  const cache = queryClient.getQueryCache();
  cache.subscribe((event) => {
    if (event.type !== 'updated') return;
    const { action, query } = event;
    if (action.type === 'success' && !cache.getAll().some(({ state }) => state.error)) withdrawRetry(refreshAll);
    if (action.type !== 'error' || query.meta?.failsQuietly || query.state.data === undefined) return;
    if (!failedWith(action.error, 'offline', 'session_ended')) showFailure(action.error, refreshAll);
  });
}

/** On launch, on return and when the network is back. It never takes the customer away from anything but Home. */
function followUnfinishedTopUp(): void {
  async function pickUp(isWorthTrying: boolean): Promise<void> {
    if (!isWorthTrying || !session.get().userId || location.pathname.startsWith('/top-up/')) return;
    const address = await pickUpTopUp();
    if (address && location.pathname === '/home') leadTo(address);
  }
  void pickUp(true);
  onForegroundChange(pickUp);
  online.subscribe(pickUp);
}

export function startBackgroundWork(): void {
  onLink(leadTo);
  leaveOnBackButton(() => ['/', '/home'].includes(location.pathname));
  toastFailedReads();
  followUnfinishedTopUp();
  if (!session.get().userId) preloadNearest();
  setTimeout(() => {
    // A phone has the app's files already.
    if (import.meta.env.PROD && !isPhone) void bestEffort(() => navigator.serviceWorker.register('/sw.js'));
    void bestEffort(startListening);
    void bestEffort(startMonitoring);
    preloadScreens();
    void bestEffort(async () => (await import('../backend/state/offline-copies.ts')).keepOfflineCopies());
    session.subscribe(() => preloadScreens());
  }, QUIET_START_MS);
}
