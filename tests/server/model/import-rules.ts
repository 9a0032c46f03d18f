/** Credit from an earlier system, and the addresses under which it waits. */
import { signOut } from './wallet-rules.ts';
import { book } from './world.ts';

const INVALID = { code: 'invalid_request' };

const isGone = (world, who) => world.customers[who]?.status === 'deleted';
const ownerOf = (world, address) =>
  world.mailboxes.findIndex((box, who) => box.address === address && !isGone(world, who));

function bookDue(world) {
  for (const credit of world.imports.filter(({ waitsFor }) => waitsFor)) {
    const who = ownerOf(world, credit.waitsFor);
    if (!world.mailboxes[who]?.isProved) continue;
    book(world.customers[who], credit.cents, credit.points);
    Object.assign(credit, { who, waitsFor: undefined });
  }
  return {};
}

/** An address is forgotten with its account, and when its credit is cancelled. */
export function importCredit(world, { address, cents, points }) {
  const earlier = world.imports.find((one) => one.address === address && !one.isCancelled && !isGone(world, one.who));
  if (earlier) return earlier.cents === cents && earlier.points === points ? {} : { code: 'request_conflict' };
  world.imports.push({ address, waitsFor: address, cents, points });
  return bookDue(world);
}

const onWaitingCredit = (change) => (world, message) => {
  const [credit, rival] = world.imports.filter(({ waitsFor }) => waitsFor === message.address);
  if (!credit) return { code: 'not_found' };
  if (rival) return INVALID;
  Object.assign(credit, change(message));
  return bookDue(world);
};

export const moveWaiting = onWaitingCredit(({ to }) => ({ waitsFor: to }));
export const cancelWaiting = onWaitingCredit(() => ({ waitsFor: undefined, isCancelled: true }));

export function setEmail(world, { who, address }) {
  if (isGone(world, who)) return { code: 'account_deleted' };
  if (ownerOf(world, address) >= 0) return INVALID;
  world.mailboxes[who] = { address, isProved: false };
  return signOut(world, { who });
}

/** Forgot password: the mail's code ends every session, and opens a new one. */
export function answerMail(world, { who }) {
  signOut(world, { who });
  world.customers[who].signedIn = true;
  world.mailboxes[who].isProved = true;
  return bookDue(world);
}
