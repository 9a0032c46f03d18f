import { type RedemptionAnswer, redemptionRequest } from '../_shared/contract/index.ts';
import { readMessage } from '../_shared/request.ts';
import { sessionOf, type Wallet, type WalletServices } from './services.ts';

export function addRedemptionRoutes(app: Wallet, services: WalletServices): void {
  app.post('/redemptions', async (context) => {
    const sessionId = await sessionOf(context, services);
    const { requestId, rewardId, expectedCostPoints, expectedTermsId } = await readMessage(context, redemptionRequest);
    const answer = await services.database.call<RedemptionAnswer>(
      'redeem',
      sessionId,
      requestId,
      rewardId,
      expectedCostPoints,
      expectedTermsId,
    );
    context.set('logFields', { redemptionId: answer.id });
    return context.json(answer);
  });
}
