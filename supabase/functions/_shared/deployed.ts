/** What the entry files share: real services made from the secrets, and the answer when one is missing. */
import process from 'node:process';
import { cors } from 'hono/cors';
import { Refusal } from './contract/index.ts';
import { connectDatabase, type Database } from './database.ts';
import { createEdgeFunction, type Handler, type Log } from './edge-function.ts';
import { connectSentry } from './sentry.ts';
import { type Environment, readDatabaseSettings } from './settings.ts';

export const sentry = connectSentry(process.env.SENTRY_DSN);

export const log: Log = (line, unexpected) => {
  console.log(JSON.stringify(line));
  return unexpected && sentry.report(line, unexpected);
};

export function openDatabase(environment: Environment): Database {
  const { url, ssl } = readDatabaseSettings(environment);
  return connectDatabase(url, { ssl });
}

/**
 * A function that threw while starting would show only Supabase's BOOT_ERROR. So one with a
 * missing secret starts all the same, and names that secret in every answer.
 */
export function serve(name: string, createHandler: () => Handler): { fetch: Handler } {
  try {
    return { fetch: createHandler() };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    log({ function: name, code: error.code, message: error.message });
    const app = createEdgeFunction(name, log).all('*', cors(), () => {
      throw error;
    });
    return { fetch: app.fetch };
  }
}
