import { readFileSync } from 'node:fs';
import { basename } from 'node:path';
import { describe, expect, test } from 'vitest';
import { renderMailTemplates } from '../../scripts/mail-templates.ts';

describe.each(renderMailTemplates().map(([file, content]) => [basename(file.pathname), file, content]))(
  '%s',
  (name, file, content) => {
    test('is in step with the brand file (npm run generate:mails writes it)', () => {
      expect(readFileSync(file, 'utf8')).toBe(content);
    });

    test('holds nothing that a customer typed, and a link and a code unless it answers for a magic link', () => {
      const expected = name === 'magic_link.html' ? [] : ['{{ .SiteURL }}', '{{ .TokenHash }}', '{{ .Token }}'];
      expect(new Set(content.match(/{{.*?}}/g))).toEqual(new Set(expected));
    });
  },
);
