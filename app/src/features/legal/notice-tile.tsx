import { shieldCheckmarkOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { Notice } from '../../ui/notice.tsx';
import { messages } from './messages.ts';
import { useAnswer } from './use-answer.ts';
import './legal.css';

export function NoticeTile(): ReactElement | false {
  const t = useMessages(messages);
  const { mutate, isPending } = useAnswer();
  const choices = (
    <div className="legal-choices">
      <Button to="/home/changes" fill="outline" size="small">
        {t.read}
      </Button>
      <Button fill="clear" size="small" disabled={isPending} onClick={() => mutate({ accepted: false })}>
        {t.putAside}
      </Button>
    </div>
  );
  // Offline, an answer could not be recorded.
  return useOnline() && <Notice icon={shieldCheckmarkOutline} title={t.changed} action={choices} />;
}
