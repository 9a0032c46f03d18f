import { type ExportHead, exportText } from '../_shared/account-export.ts';
import { streamOf } from '../_shared/streaming.ts';
import { sessionOf, type Wallet, type WalletServices } from './services.ts';

export function addExportRoutes(app: Wallet, services: WalletServices): void {
  const { database } = services;
  app.get('/export', async (context) => {
    const sessionId = await sessionOf(context, services);
    const head = await database.call<ExportHead>('begin_export', sessionId);
    const text = exportText(head, (...page) => database.call('continue_export', sessionId, ...page));
    return context.body(streamOf(text), 200, { 'content-type': 'application/json', 'cache-control': 'no-store' });
  });
}
