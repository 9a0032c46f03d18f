import { createTokenVerifier } from '../_shared/access-token.ts';
import { log, openDatabase, serve } from '../_shared/deployed.ts';
import { connectMollie } from '../_shared/mollie.ts';
import { readAppSettings, readAuthSettings, readMollieSettings } from '../_shared/settings.ts';
import { createWalletHandler } from './handler.ts';

const environment = Deno.env.toObject();

export default serve('wallet', () => {
  const services = {
    database: openDatabase(environment),
    mollie: connectMollie(readMollieSettings(environment)),
    verifyAccessToken: createTokenVerifier(readAuthSettings(environment)),
    ...readAppSettings(environment),
    log,
  };
  // A cold wallet must first ask Auth for its keys.
  services.database.warmUp();
  return createWalletHandler(services);
});
