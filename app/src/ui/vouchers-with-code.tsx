import { ticketOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { defineMessages, useLanguage, useMessages } from '../i18n/messages.ts';
import { inLanguage } from '../i18n/transaction-words.ts';
import { Notice } from './notice.tsx';

const MAX_NAMED = 3;

const messages = defineMessages({
  title: {
    nl: (count: number) => (count === 1 ? 'Je code bevat 1 voucher' : `Je code bevat ${count} vouchers`),
    en: (count: number) => (count === 1 ? '1 voucher comes with your code' : `${count} vouchers come with your code`),
  },
  andMore: { nl: (names: string) => `${names} en meer`, en: (names: string) => `${names} and more` },
});

interface Props {
  vouchers: { title: string; title_en: string | null }[];
}

/** Says that these need no scan of their own. */
export function VouchersWithCode({ vouchers }: Props): ReactElement | undefined {
  const t = useMessages(messages);
  const language = useLanguage();
  if (vouchers.length === 0) return undefined;
  const titles = vouchers.map(({ title, title_en }) => inLanguage(language, title, title_en));
  const names = [...new Set(titles)].map((name) => {
    const count = titles.filter((title) => title === name).length;
    return count > 1 ? `${count}× ${name}` : name;
  });
  const named = names.slice(0, MAX_NAMED).join(', ');
  return (
    <Notice icon={ticketOutline} title={t.title(vouchers.length)}>
      {names.length > MAX_NAMED ? t.andMore(named) : named}
    </Notice>
  );
}
