import { readFileSync } from 'node:fs';
import { basename } from 'node:path';
import { expect, test } from 'vitest';
import { renderMailFiles } from '../../scripts/mail-templates.ts';

const files = renderMailFiles().map(([file, content]) => [basename(file.pathname), file, content]);

test.each(files)(
  '%s is in step with the brand and the terms (npm run generate:mails writes it)',
  (_, file, content) => {
    expect(readFileSync(file, 'utf8')).toBe(content);
  },
);

test.each(files.filter(([name]) => name.endsWith('.html')))(
  '%s holds nothing that a customer typed, and a link and a code unless it answers for a magic link',
  (name, _, content) => {
    const expected = name === 'magic_link.html' ? [] : ['{{ .SiteURL }}', '{{ .TokenHash }}', '{{ .Token }}'];
    expect(new Set(content.match(/{{.*?}}/g))).toEqual(new Set(expected));
  },
);
