import { session } from '../backend/session/session.ts';
import { queryClient } from '../backend/state/cache.ts';
import { customerQuery } from '../backend/state/customer.ts';
import { settingsQuery } from '../backend/state/settings.ts';
import { storeTimeZone } from '../i18n/format.ts';
import { deviceLanguage, language } from '../i18n/language.ts';

/** Keeps the app in the signed-in customer's language, and its dates in the store's time zone. */
export function followCustomer(): void {
  const follow = (): void => {
    const chosen = session.get().userId && queryClient.getQueryData(customerQuery.queryKey)?.language;
    if (chosen) language.set(chosen);
    storeTimeZone.set(queryClient.getQueryData(settingsQuery.queryKey)?.time_zone);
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
