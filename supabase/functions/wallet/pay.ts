import { createHash, randomBytes } from 'node:crypto';
import { type PayKeyAnswer, type PayTokenAnswer, payTokenRequest } from '../_shared/contract/index.ts';
import { checked } from '../_shared/request.ts';
import { formOf, sessionOf, type Wallet, type WalletServices } from './services.ts';

const PAY_KEY_BYTES = 32;

/** The key itself never reaches the database, and so none of its logs. */
const hashOf = (payKey: string): Uint8Array => createHash('sha256').update(payKey).digest();

export function addPayRoutes(app: Wallet, services: WalletServices): void {
  const { database } = services;

  app.post('/pay-tokens', async (context) => {
    const { payKey, requestId = null } = checked(payTokenRequest, await formOf(context));
    const answer = await (payKey === undefined
      ? database.call<PayTokenAnswer>('issue_pay_token', await sessionOf(context, services), requestId)
      : database.call<PayTokenAnswer>('issue_pay_token_by_key', hashOf(payKey), requestId));
    return context.json(answer);
  });

  app.post('/pay-key', async (context) => {
    const payKey = randomBytes(PAY_KEY_BYTES).toString('base64url');
    await database.call('replace_pay_key', await sessionOf(context, services), hashOf(payKey));
    return context.json({ payKey } satisfies PayKeyAnswer);
  });
}
