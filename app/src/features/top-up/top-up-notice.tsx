import { type ReactElement, useEffect, useEffectEvent } from 'react';
import type { UnfinishedTopUp } from '../../backend/state/unfinished-top-ups.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { Notice } from '../../ui/notice.tsx';
import { InSight } from './in-sight.tsx';
import { nextStepMessages, noticeMessages } from './standing-messages.ts';
import { useStanding } from './use-standing.ts';

interface TopUpNoticeProps {
  topUp: UnfinishedTopUp;
  /** The line has begun to say that it was paid. */
  onPaid?(): void;
}

/** A top-up in one line, with the way to its screen. */
export function TopUpNotice({ topUp, onPaid }: TopUpNoticeProps): ReactElement | undefined {
  const notices = useMessages(noticeMessages);
  const t = useMessages(nextStepMessages);
  const amount = useFormat().amount(topUp.amount_cents);
  const { icon, tone, notice, offer } = useStanding(topUp.id, { isWatched: false }).standing;
  const tellPaid = useEffectEvent(() => onPaid?.());
  useEffect(() => {
    if (notice === 'paid') tellPaid();
  }, [notice]);

  if (!notice) return undefined;
  const open = (
    <Button to={`/top-up/${topUp.id}`} fill="outline" size="small">
      {offer === 'continue' ? t.continue : t.view}
    </Button>
  );
  const line = (
    <Notice icon={icon} tone={tone} action={open} role="status">
      {notices[notice](amount)}
    </Notice>
  );
  return notice === 'paid' ? <InSight>{line}</InSight> : line;
}
