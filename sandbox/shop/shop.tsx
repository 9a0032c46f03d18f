/** The shop on one page: the steps and the mailbox, the customer's phone, and a till. */
import { type ReactNode, useRef } from 'react';
import { brand } from '../../app/src/brand.ts';
import { Logo, TileWall } from '../../app/src/ui/logo.tsx';
import { Mailbox } from './mail/mailbox.tsx';
import { openLinkOn } from './mail/open-link.ts';
import { Phone } from './phone/phone.tsx';
import { scanPhone } from './phone/scan.ts';
import { Promotions } from './promotions.tsx';
import { useSandboxApi } from './sandbox-api.ts';
import type { TillSecret } from './till/exchange.ts';
import { Till } from './till/till.tsx';

const INFO_EVERY_MS = 5_000;

export function Shop(): ReactNode {
  const phone = useRef<HTMLIFrameElement>(null);
  const info = useSandboxApi<{ tills: TillSecret[] }>('info', INFO_EVERY_MS);

  return (
    <main className="shop">
      <div className="wall">
        <TileWall tilePx={48} />
      </div>
      <div className="column">
        <Guide />
        <Promotions />
        {info.isError && (
          <p className="notice" role="alert">
            The sandbox does not answer. Run <code>npm start</code>, and this page carries on.
          </p>
        )}
        <Mailbox onOpenLink={(path) => openLinkOn(phone.current, path)} />
      </div>
      <Phone ref={phone} />
      <Till tills={info.data?.tills ?? []} scan={() => scanPhone(phone.current)} />
    </main>
  );
}

function Guide(): ReactNode {
  return (
    <header className="guide panel">
      <h1>
        <Logo />
        {brand.name} <span>sandbox</span>
      </h1>
      <p>
        The real app and server, with a pretend bank and mail. See{' '}
        <a href="/sandbox/overview" target="_blank" rel="noopener">
          the owner's overview
        </a>
        .
      </p>
      <ol>
        <li>
          <b>Create an account</b> on the phone, and confirm it from the mailbox.
        </li>
        <li>
          <b>Top up €20</b> on the test checkout.
        </li>
        <li>
          <b>Tap Pay</b>. Ring something up, and let the till scan the code.
        </li>
      </ol>
    </header>
  );
}
