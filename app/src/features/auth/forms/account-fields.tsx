/** The controls of the account forms, each with the keypad and the autofill that it needs. */
import { IonInputPasswordToggle, useIonViewDidLeave } from '@ionic/react';
import { eyeOffOutline, eyeOutline } from 'ionicons/icons';
import { type ReactElement, useRef } from 'react';
import { accountMessages } from '../../../i18n/account-messages.ts';
import { useOwnLabels } from '../../../i18n/ionic-labels.ts';
import { useMessages } from '../../../i18n/messages.ts';
import { Field, type FieldProps } from '../../../ui/field.tsx';

type Control = Partial<FieldProps>;

export function NameFields({ first, last }: { first: Control; last: Control }): ReactElement {
  const t = useMessages(accountMessages);
  return (
    <div className="name-fields">
      <Field label={t.firstName} autocomplete="given-name" autocapitalize="words" {...first} />
      <Field label={t.lastName} autocomplete="family-name" {...last} />
    </div>
  );
}

export function EmailField(control: Control): ReactElement {
  const t = useMessages(accountMessages);
  return <Field label={t.email} type="email" autocomplete="email" {...control} />;
}

export function PhoneField(control: Control): ReactElement {
  const t = useMessages(accountMessages);
  return <Field label={t.phone} type="tel" autocomplete="tel" {...control} />;
}

export function PasswordField({ isNew, ...control }: Control & { isNew?: boolean }): ReactElement {
  const t = useMessages(accountMessages);
  const toggle = useRef<HTMLIonInputPasswordToggleElement>(null);
  useOwnLabels(toggle, (label) => ({ 'Show password': t.show, 'Hide password': t.hide })[label]);
  // Ionic keeps a screen mounted, and the next to open it may have someone looking on.
  useIonViewDidLeave(() => void Object.assign(toggle.current?.closest('ion-input') ?? {}, { type: 'password' }));
  return (
    <Field
      label={t.password}
      type="password"
      autocomplete={isNew ? 'new-password' : 'current-password'}
      helperText={isNew ? t.passwordRule : undefined}
      {...control}
    >
      <IonInputPasswordToggle ref={toggle} slot="end" showIcon={eyeOutline} hideIcon={eyeOffOutline} />
    </Field>
  );
}
