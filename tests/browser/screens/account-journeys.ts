import { codeIn } from '../../support/shop-client.ts';
import { acceptTerms } from '../support/account.ts';
import type { Tour } from './tour.ts';

const mailedCode = async ({ store }: Tour, email: string) => codeIn((await store.mail(email))[0]);

export async function registering(tour: Tour) {
  const { page, look, text, fill, submit, follow } = tour;
  await page.goto('/');
  await look('welcome', text('Scan, pay and earn', 'Scan, betaal en spaar'));
  await follow('/register');
  await look('register', page.getByRole('checkbox'));
  await fill('email', 'zoe@');
  await fill('phone', '06');
  await fill('password', 'abc123');
  await submit();
  await look('register-errors', text('Too short', 'Te kort'));
  await tour.button('Back', 'Terug').click();
  await look('register-leaving', page.getByRole('dialog'));
  await page.keyboard.press('Escape');
  await follow('/terms');
  await look('terms', text('Who we are', 'Wie we zijn'));
  await page.goBack();
  await follow('/privacy');
  await look('privacy', text('What we keep', 'Wat we bewaren'));
  await page.goBack();
  const typed = { first_name: 'Zoë', last_name: "van 't Hof", email: 'zoe.van.t.hof@example.com', phone: '' };
  for (const [name, value] of Object.entries({ ...typed, password: 'tulpen-2027' })) await fill(name, value);
  await acceptTerms(page);
  await submit();
  await look('check-email', text(typed.email));
  await fill('code', '12');
  await submit();
  await look('check-email-error', text('10 digits', '10 cijfers'));
  await fill('code', await mailedCode(tour, typed.email));
  await submit();
  await look('home-new', page.getByTestId('balance'));
  await tour.tab('history');
  await look('history-empty', text('Every payment will', 'elke betaling terug'));
}

export async function signingIn(tour: Tour) {
  const { page, look, text, fill, submit, follow } = tour;
  await page.goto('/delete-account');
  await look('delete-account-visitor', text('Sign in to delete', 'Log in om je account'));
  await page.goto('/confirm?token_hash=used&type=signup');
  await look('link-untapped', tour.button('Continue', 'Verder'));
  await tour.button('Continue', 'Verder').click();
  await look('link-dead', text('no longer works', 'werkt niet meer'));
  await page.route('**/auth/v1/verify', (route) => route.fulfill({ json: { code: '200' } }), { times: 1 });
  await page.goto('/confirm?token_hash=first&type=email_change');
  await tour.button('Continue', 'Verder').click();
  await look('link-one-more', text('One more to go', 'Nog één te gaan'));

  const customer = await tour.openAsNewcomer('/home', { email: 'sanne@example.com' });
  await page.getByTestId('balance').waitFor();
  await page.goto('/confirm?token_hash=other&type=signup');
  await look('link-signed-in', text('already signed in', 'al ingelogd'));
  await tour.button('Cancel', 'Annuleren').click();
  await page.getByTestId('balance').waitFor();
  await customer.signOut();
  await look('sign-in-expired', text('session has ended', 'sessie is verlopen'));
  await page.reload();
  await look('sign-in', text('No account yet?', 'Nog geen account?'));
  await fill('email', customer.email);
  await fill('password', 'wrong');
  await submit();
  await look('sign-in-error', text('Wrong e-mail', 'klopt niet'));
  await follow('/forgot-password');
  await look('forgot-password', tour.button('Send mail', 'Mail versturen'));
  await fill('email', customer.email);
  await submit();
  await look('check-email-reset', text(customer.email));
  await fill('code', await mailedCode(tour, customer.email));
  await submit();
  await look('new-password', text('Are your details right?', 'Kloppen je gegevens?'));
  await tour.button('Back', 'Terug').click();
  await look('home-no-password', text('Choose a password first', 'Kies eerst een wachtwoord'));
}

export async function keepingAProfile(tour: Tour) {
  const { page, store, look, text, fill, submit, follow } = tour;
  const customer = await tour.openAsRegular('/profile');
  await look('profile', text(customer.email));
  await follow('/profile/details');
  await look('profile-details', text('First name', 'Voornaam'));
  await fill('first_name', 'Wilhelmina-Alexandra');
  await fill('last_name', 'van Voorst tot Voorst-Schimmelpenninck');
  await submit();
  await look('profile-saved', page.getByRole('alert'));
  await tour.button('Close', 'Sluiten').click();
  await page.locator('a[href="/delete-account"]').scrollIntoViewIfNeeded();
  await look('profile-end', tour.button('Sign out', 'Uitloggen'));
  await follow('/profile/password');
  await look('profile-password', text('Current password', 'Huidig wachtwoord'));
  await page.goBack();
  await follow('/profile/email');
  await look('profile-email', text('You now sign in with', 'Je logt nu in met'));
  await fill('email', 'wilhelmina@example.com');
  await submit();
  await look('profile-email-code', text('wilhelmina@example.com'));
  await page.goBack();
  await follow('/delete-account');
  await look('delete-account', text('Your remaining balance of', 'Je tegoed van'));
  await page.getByRole('textbox').fill('DELETE');
  await store.fund(customer.id, 5000);
  await look('delete-account-changed', text('has changed meanwhile', 'intussen veranderd'));
  await store.sql("update customers set status = 'blocked'");
  await page.reload();
  await look('delete-account-blocked', text('Only the store desk', 'Alleen de servicebalie'));
}
