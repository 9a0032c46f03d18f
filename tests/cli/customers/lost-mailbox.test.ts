import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { succeeded } from '../../support/http.ts';
import { codeIn, PASSWORD } from '../../support/shop-client.ts';
import { onBothDatabases, RECORD } from '../support/desk.ts';

const newAddress = () => `${randomUUID()}@example.com`;

onBothDatabases((desk) => {
  const useReset = async (email: string) =>
    desk.auth('verify', { body: { type: 'recovery', email, token: codeIn((await desk.mail(email))[0]) } });

  test('a new address ends every session, link and the password, and only its mail opens the wallet', async () => {
    const [customer, email] = [await desk.newCustomer({ balanceCents: 1000 }), newAddress()];
    const token = await customer.payToken();
    await succeeded(desk.auth('recover', { body: { email: customer.email } }));
    const changed = await desk.json('customer set-email', customer.email, ` ${email.toUpperCase()}`, ...RECORD);
    expect(changed).toMatchObject({ email, balanceCents: 1000 });

    expect((await customer.wallet('POST', 'pay-tokens')).status).toBe(401);
    expect((await desk.charge(customer, 100, { token })).body.reason).toBe('token_expired');
    expect((await useReset(customer.email)).status).toBe(403);
    for (const address of [customer.email, email]) await expect(desk.signIn(address)).rejects.toThrow();

    await succeeded(desk.auth('recover', { body: { email } }));
    expect((await desk.charge(desk.signedIn(await succeeded(useReset(email))), 100)).body.result).toBe('approved');
    const reason = `Asked at the desk (from ${customer.email} to ${email})`;
    expect((await desk.json('report day')).emailChanges).toContainEqual(
      expect.objectContaining({ actor: 'Anouk', reason }),
    );
  });

  test('an address is taken from a sign-up that was never confirmed, and never from an account', async () => {
    const [customer, other, email] = [await desk.newCustomer(), await desk.newCustomer(), newAddress()];
    for (const [address, why] of [
      [other.email, 'Another account has'],
      [customer.email, 'has this address already'],
      ['sanne@example', 'is not an e-mail address'],
      ['Sanne <sanne@example.com>', 'is not an e-mail address'],
    ]) {
      const { code, stderr } = await desk.run('customer set-email', customer.id, address, ...RECORD);
      expect([code > 0, stderr]).toEqual([true, expect.stringContaining(why)]);
    }
    expect((await customer.wallet('POST', 'pay-tokens')).status).toBe(200);

    const data = { first_name: 'Sanne', last_name: 'de Vries', terms_accepted: true };
    await succeeded(desk.auth('signup', { body: { email, password: PASSWORD, data } }));
    expect(await desk.json('customer set-email', customer.id, email, ...RECORD)).toMatchObject({
      id: customer.id,
      email,
    });
  });
});
