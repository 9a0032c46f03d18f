/** Puts the store's name, id, colours and links, and the app's version, into the native projects. The rest stays. */
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import manifest from '#package' with { type: 'json' };
import { ANDROID_MAIN, IOS_APP, ROOT, writeProjectFile } from './project-files.ts';

type Colors = Record<'behindLogo' | 'accent' | 'ground', string>;

export interface Identity {
  name: string;
  appId: string;
  urlScheme: string;
  colors: { light: Colors; dark: Colors };
  webHost: string;
}

/** A file, what matches the old value in it, and the new value. */
type Field = [path: string, place: RegExp, value: string];

/** What both stores accept: Google refuses hyphens, Apple underscores. */
const APP_ID = /^[a-z][a-z0-9]*(\.[a-z][a-z0-9]*)+$/i;
/** Android compares schemes by case, and browsers lower them. */
const URL_SCHEME = /^[a-z][a-z0-9.+-]*$/;

const asXml = (text: string): string => text.replaceAll('&', '&amp;').replaceAll('<', '&lt;');
/** Android reads quotes and backslashes in a string as syntax, and a leading @ or ? as a reference. */
const asAndroidString = (text: string): string => asXml(text).replace(/['"\\]|^[@?]/g, '\\$&');

function androidFields({ name, appId, urlScheme, colors, webHost }: Identity): Field[] {
  const res = `${ANDROID_MAIN}/res`;
  const color = (folder: string, colorName: keyof Colors, palette: Colors): Field => [
    `${res}/${folder}/colors.xml`,
    new RegExp(`(?<=name="${colorName}">)[^<]*`, 'g'),
    palette[colorName],
  ];
  return [
    ['app/android/app/build.gradle', /(?<=applicationId\s*=?\s*")[^"]*/g, appId],
    ['app/android/app/build.gradle', /(?<=versionName\s*=?\s*")[^"]*/g, manifest.version],
    [`${ANDROID_MAIN}/AndroidManifest.xml`, /(?<=android:host="app"\s+android:scheme=")[^"]*/g, urlScheme],
    [`${ANDROID_MAIN}/AndroidManifest.xml`, /(?<=android:host=")[^"]*(?="\s+android:path="\/confirm")/g, webHost],
    [`${res}/xml/shortcuts.xml`, /(?<=android:targetPackage=")[^"]*/g, appId],
    [`${res}/xml/shortcuts.xml`, /(?<=android:data=")[^:]*/g, urlScheme],
    [`${res}/values/strings.xml`, /(?<=name="app_name"[^>]*>)[^<]*/g, asAndroidString(name)],
    color('values', 'behindLogo', colors.light),
    color('values', 'accent', colors.light),
    color('values', 'ground', colors.light),
    color('values-night', 'accent', colors.dark),
    color('values-night', 'ground', colors.dark),
  ];
}

function iosFields({ name, appId, urlScheme, webHost }: Identity): Field[] {
  return [
    ['app/ios/App/App.xcodeproj/project.pbxproj', /(?<=PRODUCT_BUNDLE_IDENTIFIER = )[^;]*/g, appId],
    ['app/ios/App/App.xcodeproj/project.pbxproj', /(?<=MARKETING_VERSION = )[^;]*/g, manifest.version],
    [`${IOS_APP}/Info.plist`, /(?<=CFBundleDisplayName<\/key>\s*<string>)[^<]*/g, asXml(name)],
    [`${IOS_APP}/Info.plist`, /(?<=CFBundleURLSchemes<\/key>\s*<array>\s*<string>)[^<]*/g, urlScheme],
    [`${IOS_APP}/Info.plist`, /(?<=UIApplicationShortcutItemType<\/key>\s*<string>)[^:]*/g, urlScheme],
    [`${IOS_APP}/App.entitlements`, /(?<=<string>applinks:)[^<]*/g, webHost],
  ];
}

/** The native files as they should read, by path. */
export async function withIdentity(identity: Identity): Promise<Map<string, string>> {
  if (!APP_ID.test(identity.appId)) {
    throw new Error('appId in app/src/brand.ts must be like nl.mystore.wallet: letters and digits, joined by dots.');
  }
  if (!URL_SCHEME.test(identity.urlScheme)) {
    throw new Error('urlScheme in app/src/brand.ts must be one word in lower case, without "://".');
  }
  const files = new Map<string, string>();
  for (const [path, place, value] of [...androidFields(identity), ...iosFields(identity)]) {
    const content = files.get(path) ?? (await readFile(join(ROOT, path), 'utf8'));
    if (content.search(place) < 0) throw new Error(`${path} has lost the place for "${value}": ${place.source}`);
    files.set(
      path,
      content.replace(place, () => value),
    );
  }
  return files;
}

export async function writeIdentity(identity: Identity): Promise<void> {
  for (const [path, content] of await withIdentity(identity)) await writeProjectFile(path, content);
}
