import * as v from 'valibot';
import { uuid, type WithdrawalAnswer } from '../_shared/contract/index.ts';
import { checked } from '../_shared/request.ts';
import { sessionOf, type Wallet, type WalletServices } from './services.ts';

const requestPath = v.object({ requestId: uuid });

/** How the app finds out what became of a request whose answer it never got. */
export function addRequestRoutes(app: Wallet, services: WalletServices): void {
  app.post('/requests/:requestId/withdraw', async (context) => {
    const sessionId = await sessionOf(context, services);
    const { requestId } = checked(requestPath, context.req.param());
    return context.json(await services.database.call<WithdrawalAnswer>('withdraw_request', sessionId, requestId));
  });
}
