/**
 * The mails that Supabase Auth sends, in the store's name and colours. Each is in both languages, because a
 * template cannot choose one everywhere that it runs. None holds anything that a customer typed: whoever fills in
 * the sign-up form could otherwise write in the store's name to any address.
 */
import { html } from 'hono/html';
import { brand } from '../app/src/brand.ts';
import { TERMS_VERSION } from '../app/src/i18n/legal/document.ts';
import { en as enTexts } from '../app/src/i18n/legal/en.ts';
import { nl as nlTexts } from '../app/src/i18n/legal/nl.ts';
import { frame, heading, smallPrint, title } from '../supabase/functions/upkeep/mail/layout.ts';

interface Wording {
  subject: string;
  request: string;
  /** Only in a mail with a link. */
  button?: string;
  ifNotYou: string;
}

interface Mail {
  /** What the app's `/confirm` page passes on to `verifyOtp`. Without it, the mail has no link and no code. */
  type?: 'signup' | 'recovery' | 'email_change';
  nl: Wording;
  en: Wording;
}

const MAILS = {
  confirmation: {
    type: 'signup',
    nl: {
      subject: 'Bevestig je e-mailadres',
      request: `Welkom bij ${brand.name}. Typ deze code in de app, of tik op de knop.`,
      button: 'E-mailadres bevestigen',
      ifNotYou: 'Heb je geen account aangemaakt? Dan hoef je niets te doen.',
    },
    en: {
      subject: 'Confirm your e-mail address',
      request: `Welcome to ${brand.name}. Type the code above in the app, or tap the button.`,
      button: 'Confirm e-mail address',
      ifNotYou: 'Did you not create an account? Then there is nothing to do.',
    },
  },
  recovery: {
    type: 'recovery',
    nl: {
      subject: 'Kies een nieuw wachtwoord',
      request: 'Wachtwoord vergeten? Typ deze code in de app, of tik op de knop.',
      button: 'Nieuw wachtwoord kiezen',
      ifNotYou: 'Heb je hier niet om gevraagd? Dan hoef je niets te doen: je wachtwoord blijft hetzelfde.',
    },
    en: {
      subject: 'Choose a new password',
      request: 'Forgot your password? Type the code above in the app, or tap the button.',
      button: 'Choose a new password',
      ifNotYou: 'Did you not ask for this? Then there is nothing to do: your password stays the same.',
    },
  },
  email_change: {
    type: 'email_change',
    nl: {
      subject: 'Bevestig je nieuwe e-mailadres',
      request:
        'Je wilt het e-mailadres van je account wijzigen. Typ deze code in de app, of tik op de knop. ' +
        'Krijg je deze mail op je oude én je nieuwe adres? Bevestig ze dan allebei.',
      button: 'Wijziging bevestigen',
      ifNotYou: 'Heb je hier niet om gevraagd? Bevestig dan niets, en kies in de app een nieuw wachtwoord.',
    },
    en: {
      subject: 'Confirm your new e-mail address',
      request:
        'You asked to change the e-mail address of your account. Type the code above in the app, or tap the ' +
        'button. If this mail reaches both your old and your new address, confirm both.',
      button: 'Confirm the change',
      ifNotYou: 'Did you not ask for this? Then confirm nothing, and choose a new password in the app.',
    },
  },
  // Anybody can ask Auth for this mail, and Auth takes its link for a reset, which would drop the password.
  magic_link: {
    nl: {
      subject: 'Inloggen doe je met je wachtwoord',
      request:
        'Er is voor dit adres om een inloglink gevraagd. Die sturen we niet: log in met je wachtwoord, of tik in de ' +
        'app op Wachtwoord vergeten.',
      ifNotYou: 'Heb je hier niet om gevraagd? Dan hoef je niets te doen.',
    },
    en: {
      subject: 'Sign in with your password',
      request:
        'Somebody asked for a sign-in link for this address. We do not send those: sign in with your password, or ' +
        'tap Forgot password in the app.',
      ifNotYou: 'Did you not ask for this? Then there is nothing to do.',
    },
  },
} satisfies Record<string, Mail>;

const color = brand.colors.light;
const letterhead = { name: brand.name, legalName: brand.legalName, contact: brand.contact, color };
const BUTTON =
  'display:block;padding:13px 16px;border-radius:6px;font-weight:600;text-align:center;text-decoration:none';

function render({ type, nl, en }: Mail): string {
  const link = `{{ .SiteURL }}/confirm?token_hash={{ .TokenHash }}&type=${type}`;
  const codeAndButton = html`<p style="margin:20px 0 12px;padding:14px 0;border-radius:6px;background:${color.wash};font-size:28px;font-weight:600;letter-spacing:3px;text-align:center">{{ .Token }}</p>
<a href="${link}" style="${BUTTON};background:${color.accent};color:${color.onAccent}">${nl.button}</a>`;
  const secondButton = html`<a href="${link}" style="${BUTTON};border:1px solid ${color.accent};color:${color.accent}">${en.button}</a>`;
  const dutch = html`${title(nl.subject)}
<p style="margin:0">${nl.request}</p>
${type && codeAndButton}
${smallPrint(letterhead, html`${type && 'De code en de knop werken één keer. Geef de code aan niemand, ook niet aan ons. '}${nl.ifNotYou}`)}`;
  const english = html`${heading(en.subject)}
<p style="margin:0 0 16px">${en.request}</p>
${type && secondButton}
${smallPrint(letterhead, html`${type && 'The code and the button work once. Give the code to nobody, not even to us. '}${en.ifNotYou}`)}`;
  return frame(letterhead, `${nl.subject} · ${en.subject}`, [
    ['nl', dutch],
    ['en', english],
  ]);
}

/** supabase/ is deployed without the app, so upkeep gets what its letters need of the app as a file of its own. */
function renderStore(): string {
  const store = { ...letterhead, termsVersion: TERMS_VERSION, terms: { nl: nlTexts.terms, en: enTexts.terms } };
  return `// \`npm run generate:mails\` writes this file from app/src/brand.ts and app/src/i18n/legal/.
export const store = ${JSON.stringify(store)};
`;
}

/** Each generated file, by path. A template's `<title>` is its subject. */
export function renderMailFiles(): [file: URL, content: string][] {
  const under = (path: string): URL => new URL(`../supabase/${path}`, import.meta.url);
  return [
    ...Object.entries(MAILS).map(([name, mail]): [URL, string] => [under(`templates/${name}.html`), render(mail)]),
    [under('functions/upkeep/mail/store.ts'), renderStore()],
  ];
}
