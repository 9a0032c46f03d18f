-- The catalogue with its use. The back office changes `public.rewards` itself, and so do the commands.

create or replace view desk.rewards as
select private.reference_of(id) as reference, title::text, kind::text, cost_points, bonus_cents, pos_code::text, stock, active,
       coalesce(redeemed, 0) as redeemed, description, title_en::text, description_en, id, picture
from public.rewards
left join (select reward_id, count(*) as redeemed from public.redemptions group by reward_id) as uses on reward_id = id;

grant select on desk.rewards to store_staff;

-- The reward with this reference, id or title.
create or replace function desk.reward_id(p_reward text) returns uuid
language plpgsql stable set search_path = '' as $$
declare
  v_ids uuid[] := array(
    select id from public.rewards
    where id between private.reference_bound(p_reward, '0') and private.reference_bound(p_reward, 'f')
      or private.fold(title) = private.fold(trim(p_reward)));
begin
  if cardinality(v_ids) = 0 then
    perform private.refuse('not_found', format('No reward has "%s" as its reference or title.', p_reward));
  elsif cardinality(v_ids) > 1 then
    perform private.refuse('invalid_request', format('Several rewards are called "%s". Give the reference.', p_reward));
  end if;
  return v_ids[1];
end $$;

-- Running `reward add` again is the usual answer to doubt. Call this after saving: it refuses a second live reward of that title.
create or replace function desk.require_free_title(p_reward public.rewards) returns void
language plpgsql set search_path = '' as $$
declare
  v_other uuid;
begin
  -- Two saves take turns, so the second sees the first.
  perform pg_advisory_xact_lock('public.rewards'::regclass::oid::bigint);
  select id into v_other from public.rewards
  where p_reward.active and active and id <> p_reward.id and private.fold(title) = private.fold(p_reward.title);
  if found then
    perform private.refuse('already_booked', format(
      '"%s" is already on offer, as %s. Change it with "reward edit", or choose another title.',
      p_reward.title, private.reference_of(v_other)));
  end if;
end $$;
