import { noticeAnswer } from '../_shared/contract/index.ts';
import { readMessage } from '../_shared/request.ts';
import { sessionOf, type Wallet, type WalletServices } from './services.ts';

export function addNoticeRoutes(app: Wallet, services: WalletServices): void {
  app.post('/notice-answers', async (context) => {
    const sessionId = await sessionOf(context, services);
    const { version, accepted, keepsReceipts } = await readMessage(context, noticeAnswer);
    await services.database.call('answer_notice', sessionId, version, accepted, keepsReceipts);
    return context.json({ recorded: true });
  });
}
