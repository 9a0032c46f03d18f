import { Fragment, type ReactElement, type ReactNode, useState } from 'react';
import { defineMessages, useMessages } from '../../../i18n/messages.ts';
import { Button } from '../../../ui/button.tsx';
import type { Offline } from '../../../ui/offline-banner.tsx';
import { Page } from '../../../ui/page.tsx';
import { ConfirmDialog } from '../../../ui/sheet.tsx';
import type { Form } from './use-form.ts';
import './forms.css';

const messages = defineMessages({
  leave: { nl: 'Teruggaan zonder opslaan?', en: 'Go back without saving?' },
  lost: { nl: 'Wat je hebt ingevuld, gaat verloren.', en: 'What you have typed will be lost.' },
  discard: { nl: 'Teruggaan', en: 'Go back' },
});

interface FormPageProps {
  title: string;
  back: string;
  form: Form;
  /** The verb on the button that sends it. */
  submit: string;
  offline?: Offline;
  /** For a form that takes a while to fill in. */
  asksBeforeLeaving?: boolean;
  children: ReactNode;
}

/** A screen that is one form, with its button under the thumb. */
export function FormPage(props: FormPageProps): ReactElement {
  const { form, submit, asksBeforeLeaving, children, ...page } = props;
  const t = useMessages(messages);
  const [question, setQuestion] = useState<{ leave(): void }>();
  const close = (): void => setQuestion(undefined);
  const leave = (): void => {
    close();
    question?.leave();
  };
  const footer = (
    <Button type="submit" form={form.element.id} busy={form.isSending}>
      {submit}
    </Button>
  );
  return (
    <Page
      {...page}
      footer={footer}
      onBack={asksBeforeLeaving && form.isChanged ? (leave) => setQuestion({ leave }) : undefined}
    >
      <form className="form" {...form.element}>
        {children}
      </form>
      {question && (
        <ConfirmDialog title={t.leave} confirm={t.discard} onConfirm={leave} onClose={close}>
          <p>{t.lost}</p>
        </ConfirmDialog>
      )}
    </Page>
  );
}

/** One of the forms that take turns on a screen. */
export interface Step extends Pick<FormPageProps, 'title' | 'form' | 'submit'> {
  content: ReactNode;
}

export function StepPage({ step, ...page }: { step: Step } & Pick<FormPageProps, 'back' | 'offline'>): ReactElement {
  const { content, ...form } = step;
  return (
    <FormPage {...form} {...page}>
      <Fragment key={step.form.element.id}>{content}</Fragment>
    </FormPage>
  );
}
