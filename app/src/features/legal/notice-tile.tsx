import { shieldCheckmarkOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { LinkButton } from '../../ui/link.tsx';
import { Notice } from '../../ui/notice.tsx';
import { messages } from './messages.ts';
import { useAnswer } from './use-answer.ts';
import './legal.css';

export function NoticeTile(): ReactElement | false {
  const t = useMessages(messages);
  const { mutate, isPending } = useAnswer();
  const choices = (
    <div className="legal-choices">
      <LinkButton to="/home/changes" look="outline" size="small">
        {t.read}
      </LinkButton>
      <Button look="plain" size="small" busy={isPending} onClick={() => mutate({ accepted: false })}>
        {t.putAside}
      </Button>
    </div>
  );
  // Offline, an answer could not be recorded.
  return useOnline() && <Notice icon={shieldCheckmarkOutline} title={t.changed} action={choices} />;
}
