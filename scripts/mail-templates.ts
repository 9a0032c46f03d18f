/**
 * The mails that Supabase Auth sends, in the store's name and colours. Each is in both languages, because a
 * template cannot choose one everywhere that it runs. None holds anything that a customer typed: whoever fills in
 * the sign-up form could otherwise write in the store's name to any address.
 */
import { html } from 'hono/html';
import { brand } from '../app/src/brand.ts';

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
/** Mail programs drop style sheets, web fonts and SVG, so the layout is a table and the logo is the name. */
const FONT = 'font-family:Outfit,-apple-system,Segoe UI,Roboto,Helvetica,Arial,sans-serif';
const SMALL = `margin:16px 0 0;font-size:14px;color:${color.inkSoft}`;
const BUTTON =
  'display:block;padding:13px 16px;border-radius:6px;font-weight:600;text-align:center;text-decoration:none';

function render({ type, nl, en }: Mail): string {
  const link = `{{ .SiteURL }}/confirm?token_hash={{ .TokenHash }}&type=${type}`;
  const codeAndButton = html`<p style="margin:20px 0 12px;padding:14px 0;border-radius:6px;background:${color.wash};font-size:28px;font-weight:600;letter-spacing:3px;text-align:center">{{ .Token }}</p>
<a href="${link}" style="${BUTTON};background:${color.accent};color:${color.onAccent}">${nl.button}</a>`;
  const secondButton = html`<a href="${link}" style="${BUTTON};border:1px solid ${color.accent};color:${color.accent}">${en.button}</a>`;
  return html`<!doctype html>
<html lang="nl">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="color-scheme" content="light">
<title>${nl.subject} · ${en.subject}</title>
</head>
<body style="margin:0;padding:16px 8px;background:${color.ground}">
<table role="presentation" align="center" width="100%" cellpadding="0" cellspacing="0" style="max-width:480px;${FONT};font-size:17px;line-height:1.45;color:${color.ink}">
<tr><td style="padding:20px 24px;border-radius:6px 6px 0 0;background:${color.tile};color:${color.onTile};font-size:22px;font-weight:600">${brand.name}</td></tr>
<tr><td style="padding:24px;border:1px solid ${color.hairline};border-top:0;background:${color.surface}">
<h1 style="margin:0 0 8px;font-size:24px;line-height:1.2">${nl.subject}</h1>
<p style="margin:0">${nl.request}</p>
${type && codeAndButton}
<p style="${SMALL}">${type && 'De code en de knop werken één keer. Geef de code aan niemand, ook niet aan ons. '}${nl.ifNotYou}</p>
</td></tr>
<tr><td lang="en" style="padding:24px;border:1px solid ${color.hairline};border-top:0;border-radius:0 0 6px 6px;background:${color.surface}">
<h2 style="margin:0 0 8px;font-size:19px;line-height:1.2">${en.subject}</h2>
<p style="margin:0 0 16px">${en.request}</p>
${type && secondButton}
<p style="${SMALL}">${type && 'The code and the button work once. Give the code to nobody, not even to us. '}${en.ifNotYou}</p>
</td></tr>
<tr><td style="padding:16px 24px;font-size:14px;color:${color.inkSoft};text-align:center">${brand.legalName}<br>${brand.contact.address}<br>${brand.contact.email}</td></tr>
</table>
</body>
</html>
`.toString();
}

/** The contents of `supabase/templates/`, by path. A template's `<title>` is its subject. */
export function renderMailTemplates(): [file: URL, content: string][] {
  return Object.entries(MAILS).map(([name, mail]) => [
    new URL(`../supabase/templates/${name}.html`, import.meta.url),
    render(mail),
  ]);
}
