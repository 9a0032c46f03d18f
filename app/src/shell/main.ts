/** The launch. It is small, so that at `/pay` the code can be there before React and Ionic have loaded. */

import { startLive } from '../backend/live/live.ts';
import { watchUncaughtErrors } from '../backend/monitoring/monitoring.ts';
import { followOtherTabs, restoreSession } from '../backend/session/session.ts';
import { finishLaunch, prepareLaunch } from '../device/launch.ts';
import { guardAddress } from './guard.ts';
import { launchAtPay } from './launch-at-pay.ts';
import '../ui/theme.css';

async function launch(): Promise<void> {
  watchUncaughtErrors();
  await Promise.all([prepareLaunch(), restoreSession()]);
  guardAddress();
  startLive();
  followOtherTabs();

  const loadApp = (): Promise<typeof import('./app.tsx')> => import('./app.tsx');
  if (location.pathname === '/pay') {
    await launchAtPay();
    (await loadApp()).startApp();
  } else {
    const [payLayer, { startApp }] = await Promise.all([import('./pay-layer.tsx'), loadApp()]);
    await payLayer.restoreCustomer();
    startApp();
    payLayer.startPayLayer();
    finishLaunch();
  }
}

// The page itself has told a browser that is too old to update.
if (!document.getElementById('too-old')) void launch();
