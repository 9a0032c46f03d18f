import fc from 'fast-check';
import { expect, test } from 'vitest';
import { formatCode, readCode, referenceOf } from '#contract';

fc.configureGlobal({ seed: 20270301, numRuns: 1000 });

const codeOf = (length) =>
  fc.string({ unit: fc.constantFrom(...'BCDFGHJKLNPRSTVX'), minLength: length, maxLength: length });
const anyCode = fc.oneof(codeOf(12), codeOf(32));

test.each([
  'BCDFGHJKLNPR',
  'bcdfghjklnpr\r\n',
  'BCDF-GHJK-LNPR',
  'bcdf – ghjk – lnpr',
  ' BCDF GHJK\tLNPR ',
  ']Q1BCDFGHJKLNPR',
  ']q3bcdfghjklnpr',
  ']C0BCDFGHJKLNPR',
  '$A&BCDFGHJKLNPR',
  '$dé bcdf-ghjk-lnpr',
  'sBCDFGHJKLNPR',
  'P01BCDFGHJKLNPR',
  '\u0002BCDFGHJKLNPR\u0003',
  '*BCDFGHJKLNPR*',
  'BCDFGHJKLNPR\tS',
])('%j reads as the bare code', (typed) => {
  expect(readCode(typed)).toBe('BCDFGHJKLNPR');
});

test('a prefix is dropped only at the start', () => {
  expect(readCode('BCDF]Q1GHJK')).toBe('BCDF]Q1GHJK');
});

test('case, white space, hyphens and a prefix never change a code', () => {
  const keystroke = fc.record({ lower: fc.boolean(), gap: fc.constantFrom('', '', ' ', '-', '\r\n', '\t', '\u00a0') });
  const keystrokes = fc.array(keystroke, { minLength: 32, maxLength: 32 });
  fc.assert(
    fc.property(
      anyCode,
      fc.constantFrom('', ']Q1', ']q1', ' ]d2', '$A&', '+Q1'),
      keystrokes,
      (code, prefix, strokes) => {
        const typed = [...code].map((letter, i) => (strokes[i].lower ? letter.toLowerCase() : letter) + strokes[i].gap);
        expect(readCode(prefix + typed.join(''))).toBe(code);
      },
    ),
  );
});

test('a stray letter or digit inside a code is kept, so a misread never becomes a valid code', () => {
  fc.assert(
    fc.property(anyCode, fc.integer({ min: 1, max: 11 }), fc.constantFrom(...'AQWZM019&é_.'), (code, at, stray) => {
      expect(readCode(code.slice(0, at) + stray + code.slice(at))).toHaveLength(code.length + 1);
    }),
  );
});

test('one of the 16 letters too many or too few is no code, nor is a part of a token', () => {
  fc.assert(
    fc.property(anyCode, (code) => {
      for (const typed of [`${code}B`, code.slice(1), `${code.slice(0, 12)}A${'B'.repeat(19)}`]) {
        expect(readCode(typed)).toBe(typed);
      }
    }),
  );
});

test('a code is shown in fours, and reads back as itself', () => {
  expect(formatCode('BCDFGHJKLNPR')).toBe('BCDF-GHJK-LNPR');
  fc.assert(
    fc.property(anyCode, (code) => {
      expect(readCode(formatCode(code))).toBe(code);
    }),
  );
});

test("a reference is the id's first group in capitals", () => {
  expect(referenceOf('b1c2d3e4-0000-4000-8000-000000000000')).toBe('B1C2D3E4');
});
