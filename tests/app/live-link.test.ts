import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { type Attempt, holdLink } from '../../app/src/backend/live/link.ts';
import { CallFailure } from '../../app/src/backend/sending/call-failure.ts';

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

const wait = (ms: number) => vi.advanceTimersByTimeAsync(ms);

/** `failure` is what every try meets at once. Without one, a try hangs until the test ends it. */
function newLink(failure?: CallFailure) {
  const tries: (Attempt & { end(): void })[] = [];
  const states: string[] = [];
  const listen = (attempt: Attempt) =>
    new Promise<void>((end, fail) => {
      tries.push({ ...attempt, end });
      if (failure) fail(failure);
    });
  const hangUp = holdLink(listen, (state) => state === states.at(-1) || states.push(state));
  return { tries, states, hangUp };
}

test('a silence is offline within three seconds, and the stream is then replaced', async () => {
  const { tries, states } = newLink();
  for (let second = 0; second < 30; second++) {
    tries[0].onHeard();
    await wait(1000);
  }
  expect(states).toEqual(['connecting', 'live']);
  await wait(1900);
  expect(states.at(-1)).toBe('silent');
  await wait(1100);
  expect(tries.map(({ signal }) => signal.aborted)).toEqual([true, false]);
  tries[0].onHeard();
  expect(states.at(-1)).toBe('silent');
  tries[1].onHeard();
  expect(states.at(-1)).toBe('live');
});

test('a worker that retires is replaced without a moment offline', async () => {
  const { tries, states } = newLink();
  await wait(2000);
  tries[0].onHeard();
  tries[0].end();
  await wait(600);
  tries[1].onHeard();
  await wait(2000);
  expect(states).toEqual(['connecting', 'live']);
});

test('a slow renewal and a slow first answer are two silences, not one', async () => {
  const { tries, states } = newLink();
  await wait(2400);
  tries[0].onSending();
  await wait(2400);
  tries[0].onHeard();
  expect(states).toEqual(['connecting', 'live']);
});

test.each([
  ['offline', 'silent'],
  ['rate_limited', 'refused'],
] as const)('a connection that keeps failing with %s is %s, and settles at ten tries a minute', async (code, state) => {
  const { tries, states } = newLink(new CallFailure(code));
  await wait(10_000);
  const before = tries.length;
  await wait(60_000);
  expect(tries.length - before).toBeOneOf([9, 10]);
  expect(states).toEqual(['connecting', state]);
});

test('hanging up leaves no request and no timer', async () => {
  const { tries, hangUp } = newLink();
  tries[0].onHeard();
  hangUp();
  tries[0].end();
  await wait(0);
  expect([tries[0].signal.aborted, vi.getTimerCount()]).toEqual([true, 0]);
});
