import { log, openDatabase, sentry, serve } from '../_shared/deployed.ts';
import { connectMollie } from '../_shared/mollie.ts';
import { readMailSettings, readMollieSettings, readUpkeepSecret } from '../_shared/settings.ts';
import { createUpkeepHandler } from './handler.ts';

const environment = Deno.env.toObject();

export default serve('upkeep', () =>
  createUpkeepHandler({
    database: openDatabase(environment),
    mollie: connectMollie(readMollieSettings(environment)),
    mail: readMailSettings(environment),
    secret: readUpkeepSecret(environment),
    log,
    sentry,
  }),
);
