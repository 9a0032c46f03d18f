import type { PayTokenAnswer } from '../_shared/contract/index.ts';
import { sessionOf, type Wallet, type WalletServices } from './services.ts';

export function addPayRoutes(app: Wallet, services: WalletServices): void {
  app.post('/pay-tokens', async (context) =>
    context.json(await services.database.call<PayTokenAnswer>('issue_pay_token', await sessionOf(context, services))),
  );
}
