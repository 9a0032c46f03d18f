import { sessionOf, type Wallet, type WalletServices } from './services.ts';

export function addAccountRoutes(app: Wallet, services: WalletServices): void {
  app.delete('/account', async (context) => {
    await services.database.call('delete_account', await sessionOf(context, services));
    return context.json({ deleted: true });
  });
}
