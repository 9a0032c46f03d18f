/** Who may open a screen, by the first segment of its path. The guard and the service worker both go by this list. */
export const SECTIONS = {
  '': 'visitor',
  register: 'visitor',
  'check-email': 'visitor',
  'sign-in': 'visitor',
  'forgot-password': 'visitor',
  confirm: 'anyone',
  terms: 'anyone',
  privacy: 'anyone',
  'delete-account': 'anyone',
  'new-password': 'customer',
  home: 'customer',
  pay: 'customer',
  'top-up': 'customer',
  rewards: 'customer',
  history: 'customer',
  profile: 'customer',
} as const;

type Section = keyof typeof SECTIONS;

export type AppPath = `/${Section}` | `/${Exclude<Section, ''>}/${string}`;

function audienceOf(address: string): (typeof SECTIONS)[Section] | undefined {
  // A bank's app may return to a browser in which nobody is signed in.
  if (/^\/top-up\/[^/?#]/.test(address)) return 'anyone';
  const section = /^\/(?:([a-z-]+)(?:[/?#]|$)|[?#]|$)/.exec(address);
  const name = section?.[1] ?? '';
  return section && Object.hasOwn(SECTIONS, name) ? SECTIONS[name as Section] : undefined;
}

export function mayOpen(address: string, isSignedIn: boolean): boolean {
  const audience = audienceOf(address);
  return audience === 'anyone' || audience === (isSignedIn ? 'customer' : 'visitor');
}

/** Where someone who asks for an address ends up. Signing in leads on to `?next=`, if that is a screen of ours. */
export function allowedAddress(address: string, isSignedIn: boolean): string {
  if (mayOpen(address, isSignedIn)) return address;
  if (isSignedIn) {
    const next = new URLSearchParams(address.split('?')[1]).get('next');
    return next && mayOpen(next, true) ? next : '/home';
  }
  const wantsOwnScreen = audienceOf(address) === 'customer' && address !== '/home';
  return wantsOwnScreen ? `/sign-in?next=${encodeURIComponent(address)}` : '/';
}
