import { useMutation } from '@tanstack/react-query';
import { documentTextOutline, downloadOutline } from 'ionicons/icons';
import { type ReactElement, useRef } from 'react';
import type { Transaction } from '#contract';
import { CallFailure } from '../../backend/sending/call-failure.ts';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { callWallet } from '../../backend/sending/wallet.ts';
import { queryClient } from '../../backend/state/cache.ts';
import { readTransactions } from '../../backend/state/history.ts';
import { overviewQuery } from '../../backend/state/overview.ts';
import { brand } from '../../brand.ts';
import { shareFile, type TextFile } from '../../device/share.ts';
import { language } from '../../i18n/language.ts';
import { messagesIn, useMessages } from '../../i18n/messages.ts';
import { List, Row } from '../../ui/list.tsx';
import { Section } from '../../ui/screen.tsx';
import { showFailure } from '../../ui/toast.ts';
import { messages } from './messages.ts';

/** The second tap of a double tap can come after the file is ready. */
const DOUBLE_TAP_MS = 500;
const EXPORT_PAGE_SIZE = 500;

const fileName = (ending: string): string => `${brand.name.toLowerCase().replace(/[^\p{L}\d]+/gu, '-')}-${ending}`;

async function readWholeHistory(): Promise<Transaction[]> {
  const rows: Transaction[] = [];
  for (let asked = 0; rows.length === asked; asked += EXPORT_PAGE_SIZE) {
    rows.push(...(await readTransactions({ page_size: EXPORT_PAGE_SIZE }, rows.at(-1))));
  }
  return rows;
}

async function historyFile(): Promise<TextFile> {
  const writer = import('./history-csv.ts').catch(() => {
    throw new CallFailure('offline');
  });
  const [{ historyCsv }, transactions, { settings }] = await Promise.all([
    writer,
    readWholeHistory(),
    queryClient.ensureQueryData(overviewQuery),
  ]);
  const text = historyCsv(transactions, language.get(), settings.time_zone);
  return { name: fileName(`${messagesIn(messages).historyFile}.csv`), mediaType: 'text/csv', text };
}

async function dataFile(): Promise<TextFile> {
  const text = JSON.stringify(await callWallet('GET', 'export'), null, 2);
  return { name: fileName(`${messagesIn(messages).dataFile}.json`), mediaType: 'application/json', text };
}

interface DownloadRowProps {
  icon: string;
  title: string;
  detail: string;
  makeFile(): Promise<TextFile>;
}

function DownloadRow({ makeFile, detail, ...row }: DownloadRowProps): ReactElement {
  const t = useMessages(messages);
  const lastTapAt = useRef(-Infinity);
  const { mutate, isPending } = useMutation({
    mutationFn: async () => shareFile(await makeFile()),
    onError: (failure): void => showFailure(failure, mutate),
  });
  const download = (): void => {
    if (!isPending && performance.now() - lastTapAt.current > DOUBLE_TAP_MS) mutate();
    lastTapAt.current = performance.now();
  };
  return <Row {...row} detail={isPending ? t.preparing : detail} disabled={!useOnline()} onClick={download} />;
}

export function Downloads(): ReactElement {
  const t = useMessages(messages);
  return (
    <Section title={t.downloads}>
      <List>
        <DownloadRow
          icon={documentTextOutline}
          title={t.downloadHistory}
          detail={t.historyFormat}
          makeFile={historyFile}
        />
        <DownloadRow icon={downloadOutline} title={t.downloadData} detail={t.dataFormat} makeFile={dataFile} />
      </List>
    </Section>
  );
}
