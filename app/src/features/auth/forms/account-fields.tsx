/** The controls of the account forms, each with the keypad and the autofill that it needs. */
import { useIonViewDidLeave } from '@ionic/react';
import { eyeOffOutline, eyeOutline } from 'ionicons/icons';
import { type ReactElement, useState } from 'react';
import { accountMessages } from '../../../i18n/account-messages.ts';
import { useMessages } from '../../../i18n/messages.ts';
import { Field, type FieldProps } from '../../../ui/field.tsx';
import { Icon } from '../../../ui/icon.tsx';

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
  const [isShown, setShown] = useState(false);
  // Ionic keeps a screen mounted, and the next to open it may have someone looking on.
  useIonViewDidLeave(() => setShown(false));
  return (
    <Field
      label={t.password}
      type={isShown ? 'text' : 'password'}
      autocomplete={isNew ? 'new-password' : 'current-password'}
      helperText={isNew ? t.passwordRule : undefined}
      {...control}
    >
      {/* Ionic's own has a name in English only. A press must leave the keyboard open. */}
      <button
        type="button"
        slot="end"
        className="password-eye"
        aria-label={isShown ? t.hide : t.show}
        onPointerDown={(event) => event.preventDefault()}
        onClick={() => setShown(!isShown)}
      >
        <Icon icon={isShown ? eyeOffOutline : eyeOutline} />
      </button>
    </Field>
  );
}
