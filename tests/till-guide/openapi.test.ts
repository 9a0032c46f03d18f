import { readFileSync } from 'node:fs';
import { Validator } from '@seriousme/openapi-schema-validator';
import { expect, test } from 'vitest';
import { OPENAPI_FILE, openApiText } from '../../scripts/generate-openapi.ts';

const published = readFileSync(OPENAPI_FILE, 'utf8');

test('the OpenAPI file is what `npm run generate:openapi` makes of the contract', () => {
  expect(published).toBe(openApiText());
});

test('the OpenAPI file is valid OpenAPI 3.1', async () => {
  const validator = new Validator();
  expect(await validator.validate(JSON.parse(published))).toEqual({ valid: true });
  expect(validator.version).toBe('3.1');
});

test("a client made from the OpenAPI file accepts an answer's new fields", () => {
  const answers = Object.entries(JSON.parse(published).components.schemas).filter(([name]) => name.endsWith('Answer'));
  expect(answers).toHaveLength(9);
  expect(JSON.stringify(answers)).not.toContain('additionalProperties');
});
