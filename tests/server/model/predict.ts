/** The model's side of a comparison: the answer to a message, and the state that the store must then be in. */
import * as basket from './basket-rules.ts';
import * as cards from './card-rules.ts';
import * as desk from './desk-rules.ts';
import * as imports from './import-rules.ts';
import * as payment from './payment-rules.ts';
import * as till from './till-rules.ts';
import * as wallet from './wallet-rules.ts';
import { MINUTE } from './world.ts';

const RULES = { ...till, ...basket, ...wallet, ...payment, ...desk, ...imports, ...cards };

export const predictAnswer = (world, message) => RULES[message.op](world, message);

export function predictState(world) {
  const isLive = (token) =>
    !token.withdrawn && world.now - token.at < MINUTE && !world.charges.some((c) => c.token === token.name && c.answer);
  const isUsed = ({ voucherCode }) => world.voucherUses.some((use) => use.code === voucherCode && !use.undone);
  return {
    cakes: world.stock.cake,
    customers: world.customers.map((customer, who) => {
      const own = (list) => list.filter((item) => item.who === who);
      return {
        ...customer,
        receipts: customer.receipts.length,
        liveTokens: own(world.tokens)
          .filter(isLive)
          .map(({ name }) => name),
        usedVouchers: own(world.redemptions).filter(isUsed).length,
        topUps: own(world.topUps)
          .map((topUp) => `${topUp.amountCents} ${wallet.stateOf(world, topUp)}`)
          .sort(),
      };
    }),
  };
}
