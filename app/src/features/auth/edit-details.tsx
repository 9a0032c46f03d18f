import * as v from 'valibot';
import { saveDetails } from '../../backend/account/save-details.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { useGoBack } from '../../ui/link.tsx';
import { showToast } from '../../ui/toast.ts';
import { messages } from './change-messages.ts';
import { DETAIL_FIELDS, detailsOf } from './details.ts';
import { NameFields, PhoneField } from './forms/account-fields.tsx';
import { FormPage } from './forms/form-page.tsx';
import { useForm } from './forms/use-form.ts';
import { withCustomer } from './with-customer.tsx';

const schema = v.object(DETAIL_FIELDS);

export const EditDetails = withCustomer(({ customer }) => {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const goBack = useGoBack('/profile');
  const form = useForm({
    schema,
    initial: detailsOf(customer),
    async send(_, changed) {
      await saveDetails(changed);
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
