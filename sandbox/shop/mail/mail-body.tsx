/** Only a mail's words and links are shown. None of its markup reaches this page, which holds the tills' secrets. */
import type { ReactNode } from 'react';

export type OpenLink = (path: string) => void;

const CONFIRM_PATH = '/confirm';

export function MailBody({ html, onOpenLink }: { html: string; onOpenLink: OpenLink }): ReactNode {
  return (
    <div className="mail">
      {blocksOf(html).map((block, position) => (
        <Block key={position} block={block} onOpenLink={onOpenLink} />
      ))}
    </div>
  );
}

/** The store's mails say everything twice. This page is in English, so it shows that half, and the code. */
function blocksOf(html: string): Element[] {
  const blocks = [...new DOMParser().parseFromString(html, 'text/html').querySelectorAll('p, a')];
  const isEnglish = (block: Element): boolean => block.closest('[lang="en"]') !== null;
  return blocks.some(isEnglish) ? blocks.filter((block) => isEnglish(block) || isTypedCode(block)) : blocks;
}

function isTypedCode(block: Element): boolean {
  return /^\d{10}$/.test(block.textContent.trim());
}

function Block({ block, onOpenLink }: { block: Element; onOpenLink: OpenLink }): ReactNode {
  const text = block.textContent.trim();
  if (!(block instanceof HTMLAnchorElement) || block.pathname !== CONFIRM_PATH) {
    return <p className={isTypedCode(block) ? 'typed-code' : undefined}>{text}</p>;
  }
  // Without its host: the phone stays on this page's origin, also when that is localhost and the mail says 127.0.0.1.
  const path = CONFIRM_PATH + block.search;
  return (
    <a
      className="button"
      href={path}
      onClick={(event) => {
        event.preventDefault();
        onOpenLink(path);
      }}
    >
      {text}
    </a>
  );
}
