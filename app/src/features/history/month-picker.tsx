import { IonActionSheet } from '@ionic/react';
import { useQuery } from '@tanstack/react-query';
import { type ReactElement, useEffect, useEffectEvent, useRef } from 'react';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { onBackButton } from '../../device/back-button.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { showFailure } from '../../ui/toast.ts';
import { messages } from './messages.ts';
import { middleOf } from './months.ts';

interface MonthPickerProps {
  /** Undefined for this month, where the list starts anyway. */
  onPick(month: string | undefined): void;
  onClosed(): void;
}

/** Every month since the account began, newest first. */
export function MonthPicker({ onPick, onClosed }: MonthPickerProps): ReactElement | undefined {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages) };
  const format = useFormat();
  const sheet = useRef<HTMLIonActionSheetElement>(null);
  const { data: months, error } = useQuery({
    queryKey: ['history-months'],
    queryFn: async () => (await askDataApi((api) => api.rpc('history_months'))) as string[],
    gcTime: 0,
    meta: { keepOffline: false, failsQuietly: true },
  });

  const close = useEffectEvent(() => (sheet.current ? sheet.current.dismiss() : onClosed()));
  useEffect(() => {
    if (!error) return;
    showFailure(error);
    void close();
  }, [error]);
  useEffect(() => {
    const leave = (): void => void close();
    const releaseBackButton = onBackButton(leave);
    addEventListener('popstate', leave);
    return () => {
      releaseBackButton();
      removeEventListener('popstate', leave);
    };
  }, []);

  const choices = months?.map((month, place) => ({
    text: format.month(middleOf(month)),
    handler: () => onPick(place === 0 ? undefined : month),
  }));
  return (
    choices && (
      <IonActionSheet
        ref={sheet}
        isOpen
        mode="md"
        className="month-picker"
        header={t.jump}
        buttons={[...choices, { text: t.cancel, role: 'cancel' }]}
        onDidDismiss={onClosed}
      />
    )
  );
}
