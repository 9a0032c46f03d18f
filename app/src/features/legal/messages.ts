import { defineMessages } from '../../i18n/messages.ts';

export const messages = defineMessages({
  version: { nl: 'Versie', en: 'Version' },
  changed: {
    nl: 'Onze voorwaarden en privacyverklaring zijn gewijzigd',
    en: 'Our terms and privacy notice have changed',
  },
  read: { nl: 'Bekijken', en: 'View' },
  putAside: { nl: 'Verbergen', en: 'Hide' },
  whatChanged: { nl: 'Wat is er nieuw', en: 'What has changed' },
  readInFull: { nl: 'Lees alles', en: 'Read it all' },
  agree: { nl: 'Akkoord', en: 'Agree' },
});
