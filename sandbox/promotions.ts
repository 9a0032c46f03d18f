/** Two promotions that someone who tries the sandbox can start and end. A store uses `store-credit promotion`. */
import { Hono } from 'hono';
import type pg from 'pg';

const SAMPLES = new Map<string, object>([
  ['double-points', { title: 'Dubbele punten', title_en: 'Double points', points_times: 2 }],
  [
    'top-up-bonus',
    {
      title: '€ 5 extra bij € 50',
      title_en: '€5 extra on €50',
      top_up_from_cents: 5000,
      bonus_cents: 500,
      per_customer: 1,
    },
  ],
]);

/** The promotions that run today and have all the fields of the sample in $1. */
const RUNNING = 'select id from public.running_promotions running where to_jsonb(running) @> $1';

const START = `
  insert into public.promotions (title, title_en, points_times, top_up_from_cents, bonus_cents, per_customer, first_day, last_day)
  select title, title_en, points_times, top_up_from_cents, bonus_cents, per_customer, today, today + 6
  from jsonb_populate_record(null::public.promotions, $1), private.store_day(private.now()) as today
  where not exists (${RUNNING})`;

const END = `update public.promotions set ended_at = private.now() where id in (${RUNNING})`;

/** A store's phones find a promotion within a minute. The one beside this control should not take that long. */
const TELL_PHONES = 'select private.announce(customer_id) from private.topics';

export function createPromotionControls(pool: pg.Pool): Hono {
  const controls = new Hono();
  controls.get('/', async (context) => {
    const states = [...SAMPLES].map(async ([name, sample]) => ({
      name,
      isRunning: (await pool.query(RUNNING, [sample])).rows.length > 0,
    }));
    return context.json(await Promise.all(states));
  });
  controls.on(['PUT', 'DELETE'], '/:name', async (context) => {
    const sample = SAMPLES.get(context.req.param('name'));
    if (!sample)
      return context.json({ code: 'not_found', message: `Choose ${[...SAMPLES.keys()].join(' or ')}.` }, 404);
    await pool.query(context.req.method === 'PUT' ? START : END, [sample]);
    await pool.query(TELL_PHONES);
    return context.body(null, 204);
  });
  return controls;
}
