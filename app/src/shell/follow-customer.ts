import { session } from '../backend/session/session.ts';
import { queryClient } from '../backend/state/cache.ts';
import { knownOverview } from '../backend/state/overview.ts';
import { storeTimeZone } from '../i18n/format.ts';
import { deviceLanguage, language } from '../i18n/language.ts';

/** Keeps the app in the signed-in customer's language, and its dates in the store's time zone. */
export function followCustomer(): void {
  const follow = (): void => {
    const chosen = session.get().userId && knownOverview()?.customer.language;
    if (chosen) language.set(chosen);
    storeTimeZone.set(knownOverview()?.settings?.time_zone);
  };
  const markPage = (): void => {
    document.documentElement.lang = language.get();
  };
  follow();
  markPage();
  language.subscribe(markPage);
  queryClient.getQueryCache().subscribe(({ type }) => type === 'updated' && follow());
  session.subscribe(({ endedBy }) => endedBy === 'signed_out' && language.set(deviceLanguage()));
}
