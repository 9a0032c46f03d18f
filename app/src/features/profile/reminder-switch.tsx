import { mailOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { defineMessages, useMessages } from '../../i18n/messages.ts';
import { List, ToggleRow } from '../../ui/list.tsx';
import { Section } from '../../ui/screen.tsx';
import { useChoice } from './use-choice.ts';

const messages = defineMessages({
  mail: { nl: 'Mail', en: 'Mail' },
  reminder: { nl: 'Herinnering voor vouchers', en: 'Voucher reminder' },
  reminderHint: { nl: 'Drie dagen voordat ze verlopen', en: 'Three days before they expire' },
});

/** The one mail that a customer can turn off. The others confirm money, or guard the account. */
export function ReminderSwitch(): ReactElement | undefined {
  const t = useMessages(messages);
  const choice = useChoice('wants_voucher_reminder');
  if (!choice) return undefined;
  return (
    <Section title={t.mail}>
      <List>
        <ToggleRow
          icon={mailOutline}
          title={t.reminder}
          detail={t.reminderHint}
          isOn={choice.isOn}
          disabled={choice.disabled}
          onChange={(isOn) => !choice.isSaving && choice.save(isOn)}
        />
      </List>
    </Section>
  );
}
