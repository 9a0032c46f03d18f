import type { ReactElement } from 'react';
import { TERMS_VERSION } from '../../i18n/legal/document.ts';
import { en } from '../../i18n/legal/en.ts';
import { nl } from '../../i18n/legal/nl.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { Page } from '../../ui/page.tsx';
import { messages } from './messages.ts';
import './legal.css';

function LegalPage({ name }: { name: 'terms' | 'privacy' }): ReactElement {
  const t = useMessages(messages);
  const { title, summary, sections } = { nl, en }[useLanguage()][name];
  return (
    <Page title={title} back="/">
      <article className="legal">
        <p className="legal-summary">{summary}</p>
        {sections.map(([heading, ...paragraphs]) => (
          <section className="section" key={heading}>
            <h2>{heading}</h2>
            {paragraphs.map((paragraph) => (
              <p key={paragraph}>{paragraph}</p>
            ))}
          </section>
        ))}
        <p className="soft small">
          {t.version} {TERMS_VERSION}
        </p>
      </article>
    </Page>
  );
}

export const Terms = (): ReactElement => <LegalPage name="terms" />;
export const Privacy = (): ReactElement => <LegalPage name="privacy" />;
