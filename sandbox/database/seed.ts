import type { Queryable } from './mark.ts';

/** Two tills and a reward catalogue, once. What is changed or removed afterwards stays so. */
export async function seed(database: Queryable): Promise<void> {
  const { rowCount } = await database.query("select from sandbox.secrets where kind = 'till'");
  if (rowCount) return;
  await database.query(`
    insert into sandbox.secrets (kind, name, secret)
    select 'till', 'till-' || number, 'till_sandbox_' || replace(gen_random_uuid()::text, '-', '')
    from generate_series(1, 2) as number;

    insert into private.tills (id, secret_hash)
    select name, sha256(convert_to(secret, 'UTF8')) from sandbox.secrets where kind = 'till';

    insert into public.rewards (kind, cost_points, bonus_cents, stock, picture, pos_code, title, description, title_en, description_en)
    values
      ('voucher', 25, null, null, 'coffee', 'KOFFIE', 'Verse koffie', 'Een koffie of thee van de koffiehoek.',
        'Fresh coffee', 'A coffee or tea from the coffee corner.'),
      ('voucher', 60, null, null, 'bread', 'CROISSANT2', 'Twee croissants', 'Met roomboter, uit onze eigen oven.',
        'Two butter croissants', 'Baked this morning in our own oven.'),
      ('voucher', 100, null, null, 'biscuit', 'STROOPWAFEL', 'Pak stroopwafels', 'Tien stuks, met roomboter en kaneel.',
        'Pack of stroopwafels', 'Ten of them, with butter and cinnamon.'),
      ('bonus_credit', 250, 250, null, 'credit', null, '€ 2,50 extra tegoed', 'Staat meteen op je tegoed.',
        '€2,50 extra credit', 'Added to your balance at once.'),
      ('voucher', 400, null, 40, 'flowers', 'TULPEN', 'Bos tulpen', 'Twintig stelen, zolang de voorraad strekt.',
        'Bunch of tulips', 'Twenty stems, while stocks last.'),
      ('bonus_credit', 900, 1000, null, 'credit', null, '€ 10 extra tegoed', 'Staat meteen op je tegoed.',
        '€10 extra credit', 'Added to your balance at once.')`);
}
