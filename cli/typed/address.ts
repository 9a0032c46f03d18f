import { InvalidArgumentError } from 'commander';

/** Any address of the project will do, such as the till's. */
export function parseAddress(text: string): string {
  if (!/^\s*https?:\/\//i.test(text) || !URL.canParse(text)) {
    throw new InvalidArgumentError('An address starts with https:// or http://.');
  }
  return new URL(text).origin;
}
