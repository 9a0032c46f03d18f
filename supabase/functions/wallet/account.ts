import * as v from 'valibot';
import { isEmailAddress, MAX_AMOUNT_CENTS, type SignUpState, shortText, uuid } from '../_shared/contract/index.ts';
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
const email = v.pipe(
  v.string('must be text'),
  v.trim(),
  v.toLowerCase(),
  v.check(isEmailAddress, 'must be an e-mail address'),
);
const addressRequest = v.object({ email });
const details = v.object(
  {
    first_name: shortText,
    last_name: shortText,
    phone: v.nullish(shortText),
    language: v.picklist(['nl', 'en'], 'must be "nl" or "en"'),
  },
  'must be an object',
);
const signUpRequest = v.object({ email, ticket: uuid, details: v.nullish(details) });

export function addAccountRoutes(app: Wallet, services: WalletServices): void {
  app.delete('/account', async (context) => {
    const sessionId = await sessionOf(context, services);
    const hasBody = (await context.req.arrayBuffer()).byteLength > 0;
    const message = hasBody ? await readMessage(context, deletionRequest) : undefined;
    await services.database.call('delete_account', sessionId, message?.expectedBalanceCents ?? null);
    return context.json({ deleted: true });
  });

  // Takes no access token: nobody is signed in yet.
  app.post('/sign-up', async (context) => {
    const { email, ticket, details = null } = await readMessage(context, signUpRequest);
    return context.json({ state: await services.database.call<SignUpState>('follow_sign_up', email, ticket, details) });
  });

  app.post('/free-address', async (context) => {
    const sessionId = await sessionOf(context, services);
    const { email } = await readMessage(context, addressRequest);
    return context.json({ freed: await services.database.call<boolean>('free_address', sessionId, email) });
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
