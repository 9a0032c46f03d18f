import { IonButtons, IonTitle, IonToolbar } from '@ionic/react';
import { calendarOutline, close, searchOutline } from 'ionicons/icons';
import { type ReactElement, useState } from 'react';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { Choice } from '../../ui/choice.tsx';
import { Icon } from '../../ui/icon.tsx';
import { lazyPart } from '../../ui/lazy-part.tsx';
import { filterNames, messages } from './messages.ts';
import type { HistoryView } from './use-history.ts';

const MonthPicker = lazyPart(async () => (await import('./month-picker.tsx')).MonthPicker);
const SearchField = lazyPart(async () => (await import('./search-field.tsx')).SearchField);

interface HistoryBarProps {
  view: HistoryView;
  onChange(view: HistoryView): void;
}

/** Stays above the list, so that the filter is in reach however far it has been scrolled. */
export function HistoryBar({ view, onChange }: HistoryBarProps): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages) };
  const names = useMessages(filterNames);
  const isOnline = useOnline();
  const [isPicking, setPicking] = useState(false);
  const isSearching = view.words !== undefined;
  const search = (words?: string): void => onChange({ filter: 'all', words });

  return (
    <>
      <IonToolbar>
        <IonTitle>
          <h1>{t.history}</h1>
        </IonTitle>
        <IonButtons slot="end" className="history-buttons">
          {!isSearching && (
            <Button aria-label={t.jump} disabled={!isOnline} onClick={() => setPicking(true)}>
              <Icon icon={calendarOutline} />
            </Button>
          )}
          <Button
            aria-label={isSearching ? t.stopSearching : t.search}
            disabled={!isOnline && !isSearching}
            onClick={() => search(isSearching ? undefined : '')}
          >
            <Icon icon={isSearching ? close : searchOutline} />
          </Button>
        </IonButtons>
      </IonToolbar>
      <div className="history-tools">
        {isSearching ? (
          <SearchField onSearch={search} />
        ) : (
          <Choice
            label={t.filter}
            options={names}
            value={view.filter}
            onChange={(filter) => onChange({ ...view, filter })}
          />
        )}
      </div>
      {isPicking && <MonthPicker onPick={(month) => onChange({ ...view, month })} onClosed={() => setPicking(false)} />}
    </>
  );
}
