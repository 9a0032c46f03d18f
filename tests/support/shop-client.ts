import { randomUUID } from 'node:crypto';
import { type Call, call, type Json, succeeded } from './http.ts';

export const PASSWORD = 'groceries-2027';

export interface SignUp {
  email?: string;
  firstName?: string;
  lastName?: string;
  phone?: string;
  language?: 'nl' | 'en';
}

export const codeIn = ({ text }: Json): string => /\b\d{10}\b/.exec(text)?.[0] ?? '';

/** A running sandbox, in this process or another, as its customers and tills reach it: over HTTP. */
export async function connectShop(origin: string) {
  const { publishableKey, tills } = await succeeded(call(`${origin}/sandbox/api/info`));
  const supabase = (path: string, init: Call = {}) =>
    call(`${origin}${path}`, { ...init, headers: { apikey: publishableKey, ...init.headers } });
  const auth = (path: string, init?: Call) => supabase(`/auth/v1/${path}`, init);
  const mailbox = (to: string): Promise<Json[]> =>
    succeeded(call(`${origin}/sandbox/api/mail?to=${encodeURIComponent(to)}`));
  /** Auth's mail, newest first. */
  const mail = async (to: string) => (await mailbox(to)).filter(({ messageId }) => !messageId);
  const payment = (id: string, change: object) => call(`${origin}/sandbox/api/payments/${id}`, { body: change });
  const till = (path: string, body: object, tillIndex = 0) =>
    call(`${origin}/functions/v1/till/${path}`, {
      bearer: tills[tillIndex].secret,
      body: { tillId: tills[tillIndex].tillId, ...body },
    });

  /** What one session can do. */
  function signedIn(session: Json) {
    const bearer = session.access_token;
    const rest = (path: string, init?: Call) => supabase(`/rest/v1/${path}`, { bearer, ...init });
    const wallet = (method: string, path: string, body?: unknown) =>
      supabase(`/functions/v1/wallet/${path}`, { method, bearer, body });

    async function openTopUp(amountCents: number) {
      const topUp = await succeeded(wallet('POST', 'top-ups', { requestId: randomUUID(), amountCents }));
      const [row] = await succeeded(rest(`top_ups?id=eq.${topUp.id}&select=provider_payment_id`));
      return { ...topUp, paymentId: row.provider_payment_id };
    }

    return {
      session,
      rest,
      wallet,
      openTopUp,
      payToken: async (): Promise<string> => (await succeeded(wallet('POST', 'pay-tokens'))).token,
      payKey: async (): Promise<string> => (await succeeded(wallet('POST', 'pay-key'))).payKey,
      signOut: (scope = 'local') => auth(`logout?scope=${scope}`, { method: 'POST', bearer }),
      async topUp(amountCents: number) {
        const { id, paymentId } = await openTopUp(amountCents);
        await succeeded(payment(paymentId, { status: 'paid' }));
        return { id, paymentId };
      },
    };
  }

  /** As the app does: signs up, confirms with the code in the mail, and sets the password that this drops. */
  async function register({ email = `${randomUUID()}@example.com`, language = 'en', ...names }: SignUp = {}) {
    const { firstName = 'Sanne', lastName = 'de Vries', phone } = names;
    const data = { first_name: firstName, last_name: lastName, phone, language, terms_accepted: true };
    await succeeded(auth('signup', { body: { email, password: PASSWORD, data } }));
    const token = codeIn((await mail(email))[0]);
    const customer = signedIn(await succeeded(auth('verify', { body: { type: 'signup', email, token } })));
    await succeeded(
      auth('user', { method: 'PUT', bearer: customer.session.access_token, body: { password: PASSWORD } }),
    );
    const [{ id }] = await succeeded(customer.rest('customers?select=id'));
    return { ...customer, id: id as string, email, password: PASSWORD };
  }

  return {
    origin,
    publishableKey: publishableKey as string,
    tills: tills as { tillId: string; secret: string }[],
    supabase,
    auth,
    /** A call of the wallet function as a browser sends it without a preflight. */
    walletForm: (path: string, fields: Record<string, string>, method = 'POST') =>
      supabase(`/functions/v1/wallet/${path}`, {
        method,
        body: String(new URLSearchParams(fields)),
        headers: { 'content-type': 'application/x-www-form-urlencoded' },
      }),
    mail,
    /** The store's own mail, newest first. Upkeep sends it. */
    letters: async (to: string) => (await mailbox(to)).filter(({ messageId }) => messageId),
    payment,
    till,
    register,
    signedIn,
    signIn: async (email: string, password = PASSWORD) =>
      signedIn(await succeeded(auth('token?grant_type=password', { body: { email, password } }))),
    upkeep: () => call(`${origin}/sandbox/api/upkeep`, { method: 'POST' }),
    /** With a fresh pay token and receipt, unless `extra` names them. */
    async charge(customer: { payToken(): Promise<string> }, amountCents: number, extra: Json = {}) {
      const token = extra.token ?? (await customer.payToken());
      return till('charge', { token, amountCents, receiptRef: randomUUID().slice(0, 8), ...extra });
    },
  };
}
