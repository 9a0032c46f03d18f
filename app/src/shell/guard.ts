import { session } from '../backend/session/session.ts';
import { openPay } from '../features/pay/pay-store.ts';
import { allowedAddress, mayOpen } from './sections.ts';

function settleOn(address: string): void {
  history.replaceState(null, '', address);
}

function settleOnAllowed(): void {
  settleOn(allowedAddress(location.pathname + location.search, session.get().userId !== undefined));
  if (location.pathname === '/pay') openPay();
}

/** Pay is no route. A router that starts while it is open starts at Home, behind it. */
export function startBehindPay(): void {
  if (location.pathname === '/pay') settleOn('/home');
}

/** Puts the address right before the router sees it: at launch, and whenever someone signs in or out. */
export function guardAddress(): void {
  settleOnAllowed();
  session.subscribe(({ endedBy }) => {
    if (endedBy === 'signed_out' || endedBy === 'deleted') settleOn('/');
    // A mail's link stays, also when it was opened on a device whose old session turns out to be over.
    if (endedBy === 'expired' && !mayOpen(location.pathname, false)) settleOn('/sign-in');
    settleOnAllowed();
    startBehindPay();
  });
}
