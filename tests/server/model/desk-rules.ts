/** What the desk does to an account. */
import { erase, signOut } from './wallet-rules.ts';
import { book, expireTokens } from './world.ts';

const unlessDeleted = (rule) => (world, message) => {
  const customer = world.customers[message.who];
  if (customer.status === 'deleted') return { code: 'account_deleted' };
  return rule(world, message, customer) ?? {};
};

export const block = unlessDeleted((world, { who }, customer) => {
  customer.status = 'blocked';
  expireTokens(world, who);
});

export const unblock = unlessDeleted((_world, _message, customer) => {
  customer.status = 'active';
});

export const correct = unlessDeleted((world, { who, cents, points }, customer) => {
  if (customer.balance + cents < 0) return { code: 'insufficient_funds' };
  book(customer, cents, points);
  world.deskFlows.push([who, cents > 0 ? 'goodwill' : 'goodwillUndone', Math.abs(cents)]);
});

export const deskSignOut = unlessDeleted(signOut);

export const deskDelete = unlessDeleted((world, { who }) => erase(world, who));

export function settleFromBalance(world, { who }) {
  const customer = world.customers[who];
  if (customer.shortfall === 0) return { code: 'no_shortfall' };
  if (customer.shortfall > customer.balance) return { code: 'insufficient_funds' };
  book(customer, -customer.shortfall);
  customer.shortfall = 0;
  return {};
}

const closeDebt = (flow) => (world, message) => {
  const customer = world.customers[message.who];
  const { cents = customer.shortfall } = message;
  if (customer.shortfall === 0) return { code: 'no_shortfall' };
  if (cents > customer.shortfall) return { code: 'invalid_request' };
  customer.shortfall -= cents;
  if (flow === 'writtenOff') customer.writtenOff += cents;
  world.deskFlows.push([message.who, flow, cents]);
  return {};
};

export const settle = closeDebt('settled');
export const writeOff = closeDebt('writtenOff');
