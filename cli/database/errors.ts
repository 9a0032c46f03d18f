import pg from 'pg';
import { Failure } from '../command/failure.ts';

/** The SQLSTATE of `private.refuse`, whose hint is the kind of refusal. */
const REFUSED = 'SC001';
const CHECK_VIOLATION = '23514';
const NOT_PERMITTED = '42501';
const LOCK_NOT_AVAILABLE = '55P03';
/** SQLSTATE classes of a value that the database cannot take: bad data, a broken constraint. */
const BAD_VALUE = /^2[23]/;
/** An unknown schema, table or function. */
const NOT_MIGRATED = ['3F000', '42P01', '42883'];

export function explainDatabaseError(error: unknown): Failure {
  const failure = (kind: ConstructorParameters<typeof Failure>[0], message: string): Failure =>
    new Failure(kind, message, { cause: error });

  if (!(error instanceof pg.DatabaseError)) {
    return failure('database', `The database stopped answering: ${(error as Error).message}.`);
  }
  const { code = '', hint, message, constraint } = error;
  if (code === REFUSED) {
    return failure(hint === 'not_found' ? 'notFound' : hint === 'invalid_request' ? 'usage' : 'refused', message);
  }
  // Constraints are named after the rule that they hold.
  if (code === CHECK_VIOLATION)
    return failure('usage', `A value breaks the rule "${constraint?.replaceAll('_', ' ')}".`);
  if (code === NOT_PERMITTED) return failure('refused', `This needs the owner's login: ${message}.`);
  if (code === LOCK_NOT_AVAILABLE) {
    return failure('database', 'Somebody else is holding this record, so nothing was changed. Try again.');
  }
  if (BAD_VALUE.test(code)) return failure('usage', `A value was refused: ${message}.`);
  if (NOT_MIGRATED.includes(code)) {
    return failure('database', `This is not a store's database, or it lacks migrations: ${message}.`);
  }
  return failure('database', `The database refused: ${message}.`);
}
