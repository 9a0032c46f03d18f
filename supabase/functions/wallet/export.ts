import { sessionOf, type Wallet, type WalletServices } from './services.ts';

export function addExportRoutes(app: Wallet, services: WalletServices): void {
  app.get('/export', async (context) => {
    context.header('cache-control', 'no-store');
    return context.json(await services.database.call<object>('export_account', await sessionOf(context, services)));
  });
}
