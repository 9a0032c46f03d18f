import { IonCheckbox } from '@ionic/react';
import type { ReactElement } from 'react';
import * as v from 'valibot';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { Link, useGoTo } from '../../ui/link.tsx';
import { EmailField, NameFields, PasswordField, PhoneField } from './forms/account-fields.tsx';
import { emailField, nameField, newPasswordField, problem } from './forms/field-rules.ts';
import { FormPage } from './forms/form-page.tsx';
import { phoneField } from './forms/phone-field.ts';
import { type Form, useForm } from './forms/use-form.ts';
import { messages } from './messages.ts';
import { register } from './sign-up.ts';
import './auth.css';

const schema = v.object({
  first_name: nameField,
  last_name: nameField,
  email: emailField,
  phone: phoneField,
  password: newPasswordField,
  terms: v.pipe(v.boolean(), v.value(true, problem('termsNotAccepted'))),
});

function TermsBox({ form }: { form: Form<'terms'> }): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const { error, name, ref, onChange } = form.field('terms');
  return (
    <div className="terms-box tile">
      <IonCheckbox
        ref={ref}
        className={error ? 'ion-touched ion-invalid' : ''}
        labelPlacement="end"
        alignment="start"
        checked={form.watch('terms') === true}
        errorText={error}
        onIonChange={({ detail }) => onChange({ target: { name, value: detail.checked } })}
      >
        {t.acceptTerms}
      </IonCheckbox>
      <p className="terms-links">
        <Link to="/terms">{t.terms}</Link>
        <Link to="/privacy">{t.privacy}</Link>
      </p>
    </div>
  );
}

export function Register(): ReactElement {
  const t = useMessages(messages);
  const language = useLanguage();
  const goTo = useGoTo();
  const form = useForm({
    schema,
    initial: { first_name: '', last_name: '', email: '', phone: '', password: '', terms: false },
    refusals: { email_exists: 'email', email_address_invalid: 'email', weak_password: 'password' },
    async send({ email, password, first_name, last_name, phone }) {
      await register({ email, password }, { first_name, last_name, phone, language });
      goTo({ to: '/check-email' });
    },
  });
  return (
    <FormPage
      title={t.createAccount}
      back="/"
      form={form}
      submit={t.createAccount}
      offline={useOffline()}
      asksBeforeLeaving
    >
      <NameFields first={form.field('first_name')} last={form.field('last_name')} />
      <EmailField {...form.field('email')} />
      <PhoneField {...form.field('phone')} />
      <PasswordField isNew {...form.field('password')} />
      <TermsBox form={form} />
    </FormPage>
  );
}
