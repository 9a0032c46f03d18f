import * as v from 'valibot';
import { MAX_AMOUNT_CENTS, uuid } from '../_shared/contract/index.ts';
import { readMessage } from '../_shared/request.ts';
import { sessionOf, type Wallet, type WalletServices } from './services.ts';

const NOT_A_BALANCE = 'must be a whole number of cents, from 0';
const balanceCents = v.pipe(
  v.number(NOT_A_BALANCE),
  v.integer(NOT_A_BALANCE),
  v.minValue(0, NOT_A_BALANCE),
  v.maxValue(MAX_AMOUNT_CENTS, NOT_A_BALANCE),
);
const deletionRequest = v.object({ expectedBalanceCents: v.nullish(balanceCents) });
const signOutRequest = v.object({ sessionId: uuid });

export function addAccountRoutes(app: Wallet, services: WalletServices): void {
  app.delete('/account', async (context) => {
    const sessionId = await sessionOf(context, services);
    const hasBody = (await context.req.arrayBuffer()).byteLength > 0;
    const message = hasBody ? await readMessage(context, deletionRequest) : undefined;
    await services.database.call('delete_account', sessionId, message?.expectedBalanceCents ?? null);
    return context.json({ deleted: true });
  });

  app.delete('/email-change', async (context) => {
    await services.database.call('cancel_email_change', await sessionOf(context, services));
    return context.json({ cancelled: true });
  });

  // Takes no access token: the phone that sends this has wiped its own. An unknown id gets the same answer.
  app.post('/sign-out', async (context) => {
    await services.database.call('end_session', (await readMessage(context, signOutRequest)).sessionId);
    return context.json({ signedOut: true });
  });
}
