import { cors } from 'hono/cors';
import { createEdgeFunction, type Handler } from '../_shared/edge-function.ts';
import { addAccountRoutes } from './account.ts';
import { addExportRoutes } from './export.ts';
import { addNoticeRoutes } from './notices.ts';
import { addPayRoutes } from './pay.ts';
import { addRedemptionRoutes } from './redemptions.ts';
import { addRequestRoutes } from './requests.ts';
import { PHONE_ORIGINS, type WalletServices } from './services.ts';
import { addTopUpRoutes } from './top-ups.ts';

const PREFLIGHT_CACHE_SECONDS = 7200;
const ROUTES = [
  addPayRoutes,
  addTopUpRoutes,
  addRedemptionRoutes,
  addRequestRoutes,
  addExportRoutes,
  addAccountRoutes,
  addNoticeRoutes,
];

export function createWalletHandler(services: WalletServices): Handler {
  const ownApps = cors({ origin: [...services.webOrigins, ...PHONE_ORIGINS], maxAge: PREFLIGHT_CACHE_SECONDS });
  const app = createEdgeFunction('wallet', services.log, ownApps);
  for (const addRoutes of ROUTES) addRoutes(app, services);
  return app.fetch;
}
