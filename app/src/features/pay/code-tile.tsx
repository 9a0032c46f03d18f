import {
  alertCircleOutline,
  cloudOfflineOutline,
  lockClosedOutline,
  moonOutline,
  phonePortraitOutline,
} from 'ionicons/icons';
import { type ReactElement, type ReactNode, useCallback } from 'react';
import { formatCode } from '#contract';
import { failedWith } from '../../backend/sending/call-failure.ts';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { useBlock } from '../../backend/state/block.ts';
import { useBlockWords } from '../../i18n/chargeback-words.ts';
import { describeFailure } from '../../i18n/failure-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { EmptyState } from '../../ui/empty-state.tsx';
import { PlainButton } from '../../ui/plain-button.tsx';
import { qrOf } from './bare-code.ts';
import { messages } from './messages.ts';
import { resumePay } from './pay-store.ts';
import type { PayView } from './pay-view.ts';

/** The code, or in its place the reason that there is none. */
export function CodeTile({ state }: { state: PayView }): ReactElement {
  const t = useMessages(messages);
  const reason = useReasonForNoCode(state);
  const { code, form } = state;
  return (
    <div className="pay-tile" data-has-reason={reason !== undefined}>
      {code && (form === 'qr' ? <CodeQr token={code.token} /> : <CodeText token={code.token} />)}
      {!code && !reason && (
        <p className="pay-waiting">
          <span className="spinner" />
          <span>{t.gettingCode}</span>
        </p>
      )}
      <div role="status">{reason}</div>
    </div>
  );
}

function CodeQr({ token }: { token: string }): ReactElement {
  const t = useMessages(messages);
  const draw = useCallback((frame: HTMLElement | null) => frame?.replaceChildren(qrOf(token)), [token]);
  return <div role="img" aria-label={t.code} ref={draw} />;
}

/** For a cashier to type, when the scanner cannot read the screen. */
function CodeText({ token }: { token: string }): ReactElement {
  return (
    <p className="pay-text" translate="no" data-testid="pay-code-text">
      {formatCode(token).replace(/-(.{4})(-?)/g, (_pair, second, hasMore) => ` ${second}${hasMore && '\n'}`)}
    </p>
  );
}

function BlockWords(): string {
  return useBlockWords(useBlock());
}

function useReasonForNoCode({ code, halt, failure, isSlow }: PayView): ReactNode {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const isOnline = useOnline();
  const resume = (label: string): ReactElement => <PlainButton onClick={resumePay}>{label}</PlainButton>;

  if (code) return undefined;
  if (halt === 'locked') return <EmptyState icon={lockClosedOutline} title={t.locked} action={resume(t.showCode)} />;
  if (halt === 'resting') return <EmptyState icon={moonOutline} title={t.resting} action={resume(t.showCode)} />;
  if (halt === 'replaced') {
    return (
      <EmptyState icon={phonePortraitOutline} title={t.replaced} action={resume(t.takeBack)}>
        {t.replacedWhy}
      </EmptyState>
    );
  }
  if (halt === 'blocked') {
    return (
      <EmptyState icon={lockClosedOutline} tone="danger" title={shared.contactDesk}>
        <BlockWords />
      </EmptyState>
    );
  }
  if (!isOnline || failedWith(failure, 'offline')) {
    return (
      <EmptyState icon={cloudOfflineOutline} tone="warning" title={t.connect} action={resume(shared.tryAgain)}>
        {t.connectHow}
      </EmptyState>
    );
  }
  if (!failure && !isSlow) return undefined;
  return (
    <EmptyState
      icon={alertCircleOutline}
      tone="warning"
      title={failure ? t.noCode : t.slow}
      action={resume(shared.tryAgain)}
    >
      {failure ? describeFailure(failure) : t.slowWhy}
    </EmptyState>
  );
}
