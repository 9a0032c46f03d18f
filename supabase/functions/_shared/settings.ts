/** The settings of a deployed function, each read from the secrets that docs/deploy.md lists. */
import * as v from 'valibot';
import { Refusal } from './contract/index.ts';
import type { MollieSettings } from './mollie.ts';

export type Environment = Record<string, string | undefined>;

const MIN_SECRET_CHARACTERS = 32;

const text = v.string();
const httpUrl = v.pipe(
  text,
  v.check((url) => /^https?:\/\//i.test(url) && URL.canParse(url), 'must be an address that starts with https://'),
  v.transform((url) => url.replace(/\/+$/, '')),
);
const wholeNumber = v.pipe(text, v.digits('must be a whole number'), v.transform(Number));
const list = v.pipe(
  text,
  v.transform((items): string[] => items.toLowerCase().match(/[^\s,]+/g) ?? []),
);

/** Names every secret that is missing or wrong, and never quotes a value. */
function read<Entries extends v.ObjectEntries>(
  environment: Environment,
  entries: Entries,
): v.InferOutput<v.ObjectSchema<Entries, undefined>> {
  const values = Object.fromEntries(Object.keys(entries).map((name) => [name, environment[name]?.trim() || undefined]));
  const result = v.safeParse(v.object(entries), values, { abortPipeEarly: true, message: 'is not valid' });
  if (result.success) return result.output;
  const problems = result.issues.map((issue) => {
    const name = String(issue.path?.[0].key);
    return `${name} ${values[name] ? issue.message : 'is not set'}.`;
  });
  throw new Refusal('misconfigured', [...new Set(problems)].join(' '));
}

export interface DatabaseSettings {
  url: string;
  ssl: { ca: string } | false;
}

/** The connection is encrypted and the server's certificate checked, unless the URL says `sslmode=disable`. */
export function readDatabaseSettings(environment: Environment): DatabaseSettings {
  const { DATABASE_POOLER_URL } = read(environment, {
    DATABASE_POOLER_URL: v.pipe(
      text,
      v.check(
        (url) => /^postgres(ql)?:\/\//.test(url) && URL.canParse(url),
        'must be a postgresql:// address, with its password percent-encoded',
      ),
    ),
  });
  const url = new URL(DATABASE_POOLER_URL);
  if (url.searchParams.get('sslmode') === 'disable') return { url: url.href, ssl: false };

  const { DATABASE_CA } = read(environment, {
    DATABASE_CA: v.pipe(
      text,
      v.startsWith('-----BEGIN CERTIFICATE-----', "must be the text of the database's root certificate"),
    ),
  });
  // Any `ssl…` parameter in the URL would make pg drop our certificate.
  for (const name of [...url.searchParams.keys()]) if (name.startsWith('ssl')) url.searchParams.delete(name);
  return { url: url.href, ssl: { ca: DATABASE_CA } };
}

const MOLLIE_ACCESS = {
  MOLLIE_API_KEY: v.pipe(text, v.regex(/^(live|test)_\w+$/, 'must be an API key that starts with live_ or test_')),
  MOLLIE_API_URL: v.optional(httpUrl, 'https://api.mollie.com'),
};

/** Enough to read from Mollie. */
export function readMollieAccess(environment: Environment): Pick<MollieSettings, 'apiUrl' | 'apiKey'> {
  const settings = read(environment, MOLLIE_ACCESS);
  return { apiUrl: settings.MOLLIE_API_URL, apiKey: settings.MOLLIE_API_KEY };
}

export function readMollieSettings(environment: Environment): MollieSettings {
  const settings = read(environment, {
    SUPABASE_URL: httpUrl,
    ...MOLLIE_ACCESS,
    MOLLIE_METHODS: v.optional(v.pipe(list, v.nonEmpty('must name a method')), 'ideal,bancontact,creditcard'),
    MOLLIE_DEADLINE_MS: v.optional(wholeNumber),
    MOLLIE_WEBHOOK_URL: v.optional(v.union([v.literal('none'), httpUrl], 'must be an address, or "none"')),
  });
  const webhookUrl = settings.MOLLIE_WEBHOOK_URL ?? `${settings.SUPABASE_URL}/functions/v1/mollie-webhook`;
  return {
    apiUrl: settings.MOLLIE_API_URL,
    apiKey: settings.MOLLIE_API_KEY,
    methods: settings.MOLLIE_METHODS,
    webhookUrl: webhookUrl === 'none' ? undefined : webhookUrl,
    deadlineMs: settings.MOLLIE_DEADLINE_MS,
  };
}

export interface AuthSettings {
  url: string;
  publishableKey: string;
}

/** Supabase sets both of these itself. */
export function readAuthSettings(environment: Environment): AuthSettings {
  const settings = read(environment, {
    SUPABASE_URL: httpUrl,
    SUPABASE_PUBLISHABLE_KEYS: v.pipe(
      text,
      v.parseJson(),
      v.record(text, text),
      v.transform((keys) => Object.values(keys)[0]),
      v.string('holds no publishable key'),
    ),
  });
  return { url: `${settings.SUPABASE_URL}/auth/v1`, publishableKey: settings.SUPABASE_PUBLISHABLE_KEYS };
}

export interface AppSettings {
  webOrigins: [string, ...string[]];
  appScheme: string;
}

export function readAppSettings(environment: Environment): AppSettings {
  const settings = read(environment, {
    SITE_URL: httpUrl,
    OTHER_WEB_ORIGINS: v.optional(v.pipe(list, v.array(httpUrl)), ''),
    APP_SCHEME: v.optional(
      v.pipe(text, v.regex(/^[a-z][a-z0-9+.-]*$/, 'must be a URL scheme, without ://')),
      'storecredit',
    ),
  });
  const originOf = (url: string): string => new URL(url).origin;
  return {
    webOrigins: [originOf(settings.SITE_URL), ...settings.OTHER_WEB_ORIGINS.map(originOf)],
    appScheme: settings.APP_SCHEME,
  };
}

export interface MailSettings {
  host: string;
  port: number;
  tls: 'implicit' | 'starttls' | 'none';
  login: { user: string; pass: string };
  sender: { name: string; address: string };
}

/** Gives its refusal instead of throwing it, because upkeep goes on without mail. Supabase closes ports 25 and 587. */
export function readMailSettings(environment: Environment): MailSettings | Refusal {
  try {
    const settings = read(environment, {
      SMTP_HOST: text,
      SMTP_PORT: v.optional(wholeNumber, '465'),
      SMTP_TLS: v.optional(
        v.picklist(['implicit', 'starttls', 'none'], 'must be implicit, starttls or none'),
        'implicit',
      ),
      SMTP_USER: text,
      SMTP_PASSWORD: text,
      SMTP_SENDER_EMAIL: v.pipe(text, v.rfcEmail('must be an e-mail address')),
      SMTP_SENDER_NAME: text,
    });
    return {
      host: settings.SMTP_HOST,
      port: settings.SMTP_PORT,
      tls: settings.SMTP_TLS,
      login: { user: settings.SMTP_USER, pass: settings.SMTP_PASSWORD },
      sender: { name: settings.SMTP_SENDER_NAME, address: settings.SMTP_SENDER_EMAIL },
    };
  } catch (error) {
    if (error instanceof Refusal) return error;
    throw error;
  }
}

export function readUpkeepSecret(environment: Environment): string {
  return read(environment, {
    UPKEEP_SECRET: v.pipe(
      text,
      v.minLength(MIN_SECRET_CHARACTERS, `must have ${MIN_SECRET_CHARACTERS} characters or more`),
    ),
  }).UPKEEP_SECRET;
}
