import type { ReactElement } from 'react';
import type { UnfinishedTopUp } from '../../backend/state/unfinished-top-ups.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { Notice } from '../../ui/notice.tsx';
import { nextStepMessages, noticeMessages } from './standing-messages.ts';
import { useStanding } from './use-standing.ts';

/** The customer's current top-up in one line, with the way to its screen. */
export function TopUpNotice({ topUp }: { topUp: UnfinishedTopUp }): ReactElement | undefined {
  const notices = useMessages(noticeMessages);
  const t = useMessages(nextStepMessages);
  const amount = useFormat().amount(topUp.amount_cents);
  const { icon, tone, notice, offer } = useStanding(topUp.id, { isWatched: false }).standing;
  if (!notice) return undefined;
  const open = (
    <Button to={`/top-up/${topUp.id}`} fill="outline" size="small">
      {offer === 'continue' ? t.continue : t.view}
    </Button>
  );
  return (
    <Notice icon={icon} tone={tone} action={open}>
      {notices[notice](amount)}
    </Notice>
  );
}
