import { fingerPrintOutline } from 'ionicons/icons';
import { type ReactElement, useEffect, useState } from 'react';
import { isLockAvailable, isLockOn, setLockOn } from '../../device/lock.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { ToggleRow } from '../../ui/list.tsx';
import { messages } from './messages.ts';

/** A row of a `List`, on a phone that has a lock of its own. */
export function LockSwitch(): ReactElement | undefined {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages) };
  const [isOn, setOn] = useState<boolean>();

  useEffect(() => {
    void Promise.all([isLockAvailable(), isLockOn()]).then(([isAvailable, on]) => isAvailable && setOn(on));
  }, []);

  async function flip(): Promise<void> {
    if (await setLockOn(!isOn, { reason: t.unlockToChange, cancel: t.cancel })) setOn(!isOn);
  }

  if (isOn === undefined) return undefined;
  return <ToggleRow icon={fingerPrintOutline} title={t.appLock} detail={t.appLockHint} isOn={isOn} onChange={flip} />;
}
