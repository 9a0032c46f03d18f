import { defineMessages } from '../../i18n/messages.ts';

/** Apart from Pay's other texts, because the lock is asked for before the screen's script has loaded. */
export const lockMessages = defineMessages({
  reason: { nl: 'Toon je code', en: 'Show your code' },
  cancel: { nl: 'Niet nu', en: 'Not now' },
});
