/** Keeps the model and the store side by side, and compares them after every message. */
import { randomUUID } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import { expect } from 'vitest';
import { store } from '../support/store-under-test.ts';
import { OTHER_PERCENT } from './basket-rules.ts';
import { predictAnswer, predictState } from './predict.ts';
import { connectRealStore } from './real-store.ts';
import { createWorld } from './world.ts';

/** Puts real values for the model's names. A new name stands for what `actual` has in its place. */
function realise(value, names, actual) {
  if (typeof value === 'string' && value.startsWith('#')) {
    const isFresh = typeof actual === 'string' && ![...names.values()].includes(actual);
    if (!names.has(value)) names.set(value, isFresh ? actual : randomUUID());
    return names.get(value);
  }
  if (Array.isArray(value)) return value.map((item, index) => realise(item, names, actual?.[index]));
  if (value === null || typeof value !== 'object') return value;
  return Object.fromEntries(Object.entries(value).map(([key, item]) => [key, realise(item, names, actual?.[key])]));
}

export async function startRun(balances, now) {
  const world = createWorld(now, balances);
  const real = await connectRealStore(balances);
  await store.sql('update settings set other_payments_earn_percent = $1', [OTHER_PERCENT]);
  const names = new Map();
  const send = (message) => real.send(realise(message, names));

  return {
    world,
    users: real.users,
    send,

    async setClock(time) {
      world.now = time;
      await store.setClock(new Date(time));
    },

    /** As `play`, but quicker: the state is left for a later comparison. */
    async arrange(message) {
      const [actual, predicted] = [await send(message), predictAnswer(world, message)];
      expect(actual, JSON.stringify(message)).toEqual(realise(predicted, names, actual));
      return predicted;
    },

    /** Returns the model's answer, once the store has given the same. */
    async play(message) {
      const actual = { answer: await send(message), state: await real.readState() };
      const predicted = { answer: predictAnswer(world, message), state: predictState(world) };
      expect(actual, JSON.stringify(message)).toEqual(realise(predicted, names, actual));
      return predicted.answer;
    },

    /** Two messages that were sent at once must have had the effect of one after the other, in either order. */
    async expectSerial(messages, answers) {
      const actual = { answers, state: await real.readState() };
      const [oneWay, otherWay] = [
        [0, 1],
        [1, 0],
      ].map((order) => {
        const copy = structuredClone(world);
        const predicted = [];
        for (const index of order) predicted[index] = predictAnswer(copy, messages[index]);
        return realise({ answers: predicted, state: predictState(copy) }, new Map(names), actual);
      });
      if (!isDeepStrictEqual(actual, otherWay)) expect(actual, JSON.stringify(messages)).toEqual(oneWay);
    },
  };
}
