-- Stamps, by which an app sees what it must read again. No message tells of what all customers share: each phone finds
-- the new stamp when it next asks, so they do not all come at once.

create or replace function private.note_catalogue_change() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  insert into private.catalogue_writers values (pg_current_xact_id()) on conflict do nothing;
  if found then
    delete from private.catalogue_writers where transaction_id in (
      select transaction_id from private.catalogue_writers
      where transaction_id <> pg_current_xact_id() for update skip locked);
  end if;
  return null;
end $$;

create or replace trigger note_catalogue_rows after insert or delete or truncate on public.rewards
  execute function private.note_catalogue_change();

-- Of a reward's stock the app shows only whether any is left, so a redemption is seldom a change.
create or replace trigger note_catalogue_change after update on public.rewards
  for each row when (
    to_jsonb(old) || jsonb_build_object('stock', old.stock = 0) <> to_jsonb(new) || jsonb_build_object('stock', new.stock = 0))
  execute function private.note_catalogue_change();

-- The store's day is part of them: at midnight a promotion starts, a voucher ends and the chart may gain a month.
create or replace function private.stamps(p_version bigint) returns jsonb
language plpgsql stable security definer set search_path = '' set jit = off as $$
declare
  v_today date := private.store_day(private.now());
begin
  return jsonb_build_object(
    'account', concat(p_version, ' ', v_today),
    'offers', md5(concat(
      (select settings from public.settings),
      (select array_agg(promotion order by id) from private.announced_promotions(v_today) as promotion))),
    'catalogue', md5(array(select transaction_id from private.catalogue_writers order by 1)::text));
end $$;

grant execute on function private.stamps to authenticated;
