import { outro } from '@clack/prompts';
import type { Language } from '#contract';
import type { Desk } from '../command/define.ts';
import { walkAttention } from './attention.ts';
import { openCustomer } from './customer.ts';
import { closeDay } from './day-close.ts';
import { Guide } from './guide.ts';
import { finishes, Quit } from './prompts.ts';
import { askWho, pickCustomer } from './search.ts';

/** Serves one customer after another, until Ctrl-C. */
export async function work(desk: Desk, language: Language, actor: string): Promise<void> {
  const { time_zone } = await desk.row<{ time_zone: string }>('select time_zone from public.settings');
  const guide = new Guide(desk, language, actor, time_zone);
  try {
    for (;;) await finishes(() => serve(guide));
  } catch (error) {
    if (!(error instanceof Quit)) throw error;
    console.clear();
    outro(guide.t('Tot ziens.', 'Goodbye.'));
  }
}

async function serve(guide: Guide): Promise<void> {
  const { t } = guide;
  guide.page(t('Servicebalie', 'Service desk'), [
    t('Alleen Enter: aandachtslijst, dagafsluiting, English.', "Enter alone: attention list, day's close, Nederlands."),
    t('Ctrl-C stopt.', 'Ctrl-C stops.'),
  ]);
  const text = await askWho(guide);
  if (text) return pickCustomer(guide, text, (found) => openCustomer(guide, found));

  await guide.pick(t('Wat wil je doen?', 'What do you want to do?'), [
    { label: t('De aandachtslijst nalopen', 'Go through the attention list'), run: () => walkAttention(guide) },
    { label: t('De dag afsluiten', 'Close the day'), run: () => closeDay(guide) },
    {
      label: t('Switch to English', 'Verder in het Nederlands'),
      run: async () => {
        guide.language = guide.language === 'nl' ? 'en' : 'nl';
      },
    },
    { label: t('Stoppen', 'Stop'), run: () => Promise.reject(new Quit()) },
  ]);
}
