/** History's list against a server that changes under it. */
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { lastOfFull, nextPage, PAGE_SIZE, withPage } from '../../app/src/features/history/known-rows.ts';
import { groupByMonth } from '../../app/src/features/history/months.ts';

const IN_VIEW = 30;

/** Three rows share a millisecond, and two of them a microsecond too. */
const row = (n) => ({
  id: String(n).padStart(6, '0'),
  created_at: `${new Date(Math.floor(n / 3) * 1000).toISOString().slice(0, 19)}${n % 3 ? '.00012' : ''}+00:00`,
  state: 'new',
});

function openList(count) {
  let next = count;
  const list = {
    truth: Array.from({ length: count }, (_, place) => row(count - 1 - place)),
    known: { rows: [] },
    version: 0,
    /** Reads until these places are current, and gives the number of requests. */
    look(first) {
      for (let requests = 0; ; requests++) {
        const wanted = nextPage(list.known, first, first + IN_VIEW, list.version);
        if (!wanted) return requests;
        const transactions = list.truth.filter(({ id }) => !wanted.after || id < wanted.after.id).slice(0, PAGE_SIZE);
        const page = { ...wanted, transactions, through: lastOfFull(transactions), version: list.version };
        list.known = withPage(list.known, page);
      }
    },
    shown: (first = 0, count = Infinity) =>
      list.known.rows.slice(first, first + count).map((known) => known.transaction),
    change({ kind, place }) {
      const at = place % Math.max(list.truth.length, 1);
      if (kind === 'new') for (let added = 0; added <= place % 70; added++) list.truth.unshift(row(next++));
      if (kind === 'gone') list.truth.splice(at, 1);
      if (kind === 'state' && list.truth[at]) list.truth[at] = { ...list.truth[at], state: `of ${list.version}` };
      list.version++;
    },
  };
  return list;
}

test('whatever changes, the rows in view are a stretch of the true list, and a walk from the top gives all of it', () => {
  const step = fc.record({ kind: fc.constantFrom('new', 'gone', 'state', 'scroll'), place: fc.nat(400) });
  const holds = fc.property(fc.nat(220), fc.array(step, { maxLength: 25 }), (count, steps) => {
    const list = openList(count);
    let first = 0;
    for (const { kind, place } of steps) {
      if (kind === 'scroll') first = place % (list.known.rows.length + 1);
      else list.change({ kind, place });
      list.look(first);
      const inView = list.shown(first, IN_VIEW);
      const from = list.truth.findIndex(({ id }) => id === inView[0]?.id);
      expect(inView).toEqual(list.truth.slice(from, from + inView.length));
    }
    for (first = 0; first <= list.known.rows.length; first += IN_VIEW) list.look(first);
    expect(list.shown()).toEqual(list.truth);
    expect(list.known.end).toBeDefined();
  });
  fc.assert(holds, { seed: 23, numRuns: 200 });
});

test('news costs one request at row 100 and at row 5,000', () => {
  const list = openList(5100);
  for (let first = 0; first <= 5000; first += IN_VIEW) list.look(first);
  list.change({ kind: 'new', place: 0 });
  expect([list.look(100), list.look(5000)]).toEqual([1, 1]);
});

test('a top-up that is paid moves to the top, and is listed once', () => {
  const known = withPage({ rows: [] }, { transactions: [row(9), row(6), row(3)] });
  const paid = { ...row(12), id: row(3).id };
  const { rows } = withPage(known, { transactions: [paid, row(9)], through: row(9) });
  expect(rows.map(({ transaction }) => transaction)).toEqual([paid, row(9), row(6)]);
});

test('months of any lengths are each grouped whole', () => {
  const holds = fc.property(fc.array(fc.integer({ min: 1, max: 40 }), { maxLength: 8 }), (lengths) => {
    const rows = lengths.flatMap((length, month) => Array(length).fill({ atMs: month }));
    expect(groupByMonth(rows, String).map((month) => month.rows.length)).toEqual(lengths);
  });
  fc.assert(holds, { seed: 23 });
});
