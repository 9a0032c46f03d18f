import * as v from 'valibot';
import { saveDetails } from '../../backend/account/save-details.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { NameFields, PhoneField } from '../../ui/account-fields.tsx';
import { FormPage } from '../../ui/form-page.tsx';
import { nameField } from '../../ui/form-rules/account-fields.ts';
import { phoneField } from '../../ui/form-rules/phone-field.ts';
import { useGoBack } from '../../ui/link.tsx';
import { showToast } from '../../ui/toast.tsx';
import { useForm } from '../../ui/use-form.ts';
import { messages } from './messages.ts';
import { withCustomer } from './with-customer.tsx';

const schema = v.object({ first_name: nameField, last_name: nameField, phone: phoneField });

export const EditDetails = withCustomer(({ customer: { first_name, last_name, phone } }) => {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const goBack = useGoBack('/profile');
  const form = useForm({
    schema,
    initial: { first_name, last_name, phone: phone ?? '' },
    async send(details) {
      await saveDetails(details);
      showToast(t.saved);
      goBack();
    },
  });
  return (
    <FormPage
      title={t.yourDetails}
      back="/profile"
      form={form}
      submit={t.save}
      offline={useOffline()}
      asksBeforeLeaving
    >
      <NameFields first={form.field('first_name')} last={form.field('last_name')} />
      <PhoneField {...form.field('phone')} />
    </FormPage>
  );
});
