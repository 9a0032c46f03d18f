/** The launch. It is small, so that at `/pay` the token is on its way before React and Ionic have loaded. */

import { watchUncaughtErrors } from '../backend/monitoring/monitoring.ts';
import { watchConnection } from '../backend/sending/connection.ts';
import { followOtherTabs, restoreSession } from '../backend/session/session.ts';
import { finishLaunch, prepareLaunch } from '../device/launch.ts';
import { guardAddress } from './guard.ts';
import '../ui/theme.css';

async function launch(): Promise<void> {
  watchUncaughtErrors();
  watchConnection();
  await Promise.all([prepareLaunch(), restoreSession()]);
  guardAddress();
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
