import { expect, test } from 'vitest';
import { allowedAddress } from '../../app/src/shell/sections.ts';

test.each([
  ['/terms', '/terms'],
  ['/home', '/'],
  ['/nowhere', '/'],
  ['/top-up?cents=1', '/sign-in?next=%2Ftop-up%3Fcents%3D1'],
  ['/top-up/7', '/top-up/7'],
])('a visitor who asks for %s gets %s', (asked, allowed) => {
  expect(allowedAddress(asked, false)).toBe(allowed);
});

test.each([
  ['/', '/home'],
  ['/register', '/home'],
  ['/confirm?token_hash=x', '/confirm?token_hash=x'],
  ['/sign-in?next=%2Ftop-up%2F7%3Fcents%3D1', '/top-up/7?cents=1'],
  ['/sign-in?next=/delete-account', '/delete-account'],
  ['/sign-in?next=/sign-in', '/home'],
  ['/sign-in?next=//example.com/home', '/home'],
  ['/sign-in?next=/%5Cexample.com', '/home'],
  ['/sign-in?next=https://example.com/home', '/home'],
  ['/constructor', '/home'],
])('a customer who asks for %s gets %s', (asked, allowed) => {
  expect(allowedAddress(asked, true)).toBe(allowed);
});
