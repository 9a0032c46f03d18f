/** The launch. It is small, so that at `/pay` the token is on its way before React and Ionic have loaded. */

import { startLive } from '../backend/live/live.ts';
import { watchUncaughtErrors } from '../backend/monitoring/monitoring.ts';
import { followOtherTabs, restoreSession } from '../backend/session/session.ts';
import { finishLaunch, prepareLaunch } from '../device/launch.ts';
import { guardAddress } from './guard.ts';
import '../ui/theme.css';

async function launch(): Promise<void> {
  watchUncaughtErrors();
  await Promise.all([prepareLaunch(), restoreSession()]);
  guardAddress();
  startLive();
  followOtherTabs();

  const isAtPay = location.pathname === '/pay';
  const loadApp = (): Promise<typeof import('./app.tsx')> => import('./app.tsx');
  const [payLayer] = await Promise.all([import('./pay-layer.tsx'), isAtPay || loadApp()]);
  await payLayer.restoreCustomer();
  if (isAtPay) {
    await payLayer.launchAtPay();
    (await loadApp()).startApp();
  } else {
    (await loadApp()).startApp();
    payLayer.startPayLayer();
    finishLaunch();
  }
}

void launch();
