const MAX_EMAIL_CHARACTERS = 254;

/** Stricter than the standard, which allows addresses that no mail reaches: `a..b@shop`. */
const EMAIL_ADDRESS =
  /^[-a-z0-9!#$%&'*+/=?^_`{|}~]+(\.[-a-z0-9!#$%&'*+/=?^_`{|}~]+)*@([a-z0-9]([-a-z0-9]*[a-z0-9])?\.)+[a-z][-a-z0-9]+$/;

/** For an address in lower case, as Auth keeps it. `private.email_address` is the same rule, for callers of SQL. */
export function isEmailAddress(address: string): boolean {
  return address.length <= MAX_EMAIL_CHARACTERS && EMAIL_ADDRESS.test(address);
}

/** What the device that awaits a sign-up's mail is told. Any other hears `unconfirmed`. */
export type SignUpState = 'unconfirmed' | 'needs_password' | 'has_password';
