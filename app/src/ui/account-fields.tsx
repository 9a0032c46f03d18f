/** The controls of the account forms, each with the keypad and the autofill that it needs. */
import { useIonViewDidLeave } from '@ionic/react';
import { eyeOffOutline, eyeOutline } from 'ionicons/icons';
import { type ReactElement, useState } from 'react';
import { accountMessages } from '../i18n/account-messages.ts';
import { useMessages } from '../i18n/messages.ts';
import { IconButton } from './button.tsx';
import { Field, type FieldProps } from './field.tsx';
import './account-fields.css';

type Control = Partial<FieldProps>;

export function NameFields({ first, last }: { first: Control; last: Control }): ReactElement {
  const t = useMessages(accountMessages);
  return (
    <div className="name-fields">
      <Field label={t.firstName} autoComplete="given-name" autoCapitalize="words" {...first} />
      <Field label={t.lastName} autoComplete="family-name" {...last} />
    </div>
  );
}

export function EmailField(control: Control): ReactElement {
  const t = useMessages(accountMessages);
  return <Field label={t.email} type="email" autoComplete="email" {...control} />;
}

export function PhoneField(control: Control): ReactElement {
  const t = useMessages(accountMessages);
  return <Field label={t.phone} type="tel" autoComplete="tel" {...control} />;
}

export function PasswordField({ isNew, ...control }: Control & { isNew?: boolean }): ReactElement {
  const t = useMessages(accountMessages);
  const [isShown, setShown] = useState(false);
  // Ionic keeps a screen mounted, and the next to open it may have someone looking on.
  useIonViewDidLeave(() => setShown(false));
  // Not Ionic's own toggle, which names itself in English only.
  const toggle = (
    // biome-ignore lint/a11y/noStaticElementInteractions: this only keeps the focus in the field, and so the keyboard open.
    <span onMouseDown={(event) => event.preventDefault()}>
      <IconButton
        icon={isShown ? eyeOffOutline : eyeOutline}
        label={t.show}
        aria-pressed={isShown ? 'true' : 'false'}
        onClick={() => setShown(!isShown)}
      />
    </span>
  );
  return (
    <Field
      label={t.password}
      type={isShown ? 'text' : 'password'}
      autoComplete={isNew ? 'new-password' : 'current-password'}
      hint={isNew ? t.passwordRule : undefined}
      end={toggle}
      {...control}
    />
  );
}
