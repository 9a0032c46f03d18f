import { readFileSync } from 'node:fs';
import { parseEnv } from 'node:util';
import { expect, test } from 'vitest';
import { brand } from '../../app/src/brand.ts';
import { MAIL_CODE_DIGITS } from '../../app/src/features/auth/forms/mail-code-form.ts';
import { FUNCTION_NAMES } from '../support/deno.ts';
import { runSupabase } from './support/supabase-cli.ts';

const text = readFileSync('supabase/config.jsonc', 'utf8');
const config = JSON.parse(text.replace(/^\s*\/\/.*$/gm, ''));
const example = parseEnv(readFileSync('supabase/.env.example', 'utf8'));

test('the Supabase CLI accepts the config without a warning, once the example is filled in', async () => {
  const filledIn = {
    ...Object.fromEntries(Object.entries(example).map(([name, value]) => [name, value || 'https://shop.example'])),
    SMTP_HOST: 'smtp.example',
    SMTP_SENDER_EMAIL: 'wallet@shop.example',
  };
  expect((await runSupabase(['config', 'validate', '--resolve-env'], filledIn)).trim()).toMatch(/is valid$/);
});

test('the example has exactly the values that the config asks for, and no secret', () => {
  expect(new Set(Object.keys(example))).toEqual(new Set(text.match(/(?<="env\()\w+/g)));
  expect(Object.keys(example).filter((name) => example[name])).toEqual(['APP_SCHEME', 'MOLLIE_METHODS']);
});

test("Mollie returns to the phone app's own scheme", () => {
  expect(example.APP_SCHEME).toBe(brand.urlScheme);
});

test('every function is open at the gateway, and has the import map', () => {
  const entry = { verify_jwt: false, import_map: './functions/deno.json' };
  expect(config.functions).toEqual(Object.fromEntries(FUNCTION_NAMES.map((name) => [name, entry])));
});

test('Auth mails codes of the length that the app takes, and wants every address proved', () => {
  expect(config.auth.email).toMatchObject({
    otp_length: MAIL_CODE_DIGITS,
    enable_confirmations: true,
    double_confirm_changes: true,
    require_current_password: true,
  });
});

test('the Data API exposes only the public schema', () => {
  expect(config.api.schemas).toEqual(['public']);
});

test.each(['confirmation', 'recovery', 'email_change', 'magic_link'])(
  'the subject of the %s mail is the title of its template',
  (name) => {
    const { subject, content_path } = config.auth.email.template[name];
    expect(content_path).toBe(`./supabase/templates/${name}.html`);
    expect(readFileSync(content_path, 'utf8')).toContain(`<title>${subject}</title>`);
  },
);
