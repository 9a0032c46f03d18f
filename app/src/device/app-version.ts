/** This app's version, and the way to a newer one. */
import { version } from '#package';
import { brand } from '../brand.ts';
import { isAndroid, isIos } from './platform.ts';

/** Settings that an earlier version stored on the device name no oldest version. */
export function isOlderThan(oldest = '0.0.0'): boolean {
  return version.localeCompare(oldest, 'en', { numeric: true }) < 0;
}

/** The shell hands an address that is not its own to the phone, which opens its app store. */
export async function getNewestApp(): Promise<void> {
  if (isAndroid) return location.assign(`https://play.google.com/store/apps/details?id=${brand.appId}`);
  if (isIos) return location.assign(`https://apps.apple.com/app/id${brand.appleId}`);
  // It would answer the reload with this version's files. The new version installs its own.
  await (await navigator.serviceWorker?.getRegistration())?.unregister();
  location.reload();
}
