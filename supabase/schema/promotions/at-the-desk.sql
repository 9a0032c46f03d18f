-- Promotions, as the back office sees, adds and ends them.

create or replace view desk.promotions as
select private.reference_of(id) as reference, title::text,
       case when ended_at is not null then 'ended' when last_day < today then 'over' when first_day > today then 'planned'
            else 'running' end as state,
       first_day, last_day, points_times, top_up_from_cents, bonus_cents, per_customer, title_en::text, ended_at, id
from public.promotions, private.store_day(private.now()) as today;

grant select on desk.promotions to store_staff;

-- Give `p_points_times`, or `p_top_up_from_cents` and `p_bonus_cents`.
create or replace function desk.add_promotion(
  p_title text, p_first_day date, p_last_day date, p_title_en text default null, p_points_times int default null,
  p_top_up_from_cents int default null, p_bonus_cents int default null, p_per_customer int default null
) returns desk.promotions
language plpgsql set search_path = '' as $$
declare
  v_most_cents int := (select top_up_max_cents from public.settings);
  v_twin desk.promotions;
  v_id uuid;
begin
  if p_last_day < private.store_day(private.now()) then
    perform private.refuse('invalid_request', 'Its last day has passed. A promotion does not reach back.');
  elsif p_top_up_from_cents > v_most_cents then
    perform private.refuse('invalid_request', format('Nobody could get it: the largest top-up is %s.', private.euros(v_most_cents)));
  end if;

  -- Running the command again must not give each customer a second bonus. Readers do not wait for this lock.
  lock public.promotions in share row exclusive mode;
  select * into v_twin from desk.promotions
  where private.fold(title) = private.fold(p_title) and ended_at is null and first_day <= p_last_day and p_first_day <= last_day;
  if found then
    perform private.refuse('already_exists', format(
      '"%s" already runs on some of these days, as %s. End it first, or choose another title.', v_twin.title, v_twin.reference));
  end if;

  insert into public.promotions (title, title_en, first_day, last_day, points_times, top_up_from_cents, bonus_cents, per_customer)
  values (p_title, p_title_en, p_first_day, p_last_day, p_points_times, p_top_up_from_cents, p_bonus_cents,
          coalesce(p_per_customer, case when p_bonus_cents is not null then 1 end))
  returning id into v_id;
  return (select promotions from desk.promotions where id = v_id);
end $$;

-- Stops the running or planned promotion with this reference, id or title, at once.
create or replace function desk.end_promotion(p_promotion text) returns desk.promotions
language plpgsql set search_path = '' as $$
declare
  v_ids uuid[] := array(
    select id from desk.promotions
    where state in ('running', 'planned')
      and (id between private.reference_bound(p_promotion, '0') and private.reference_bound(p_promotion, 'f')
        or private.fold(title) = private.fold(trim(p_promotion))));
begin
  if cardinality(v_ids) = 0 then
    perform private.refuse('not_found', format('No running or planned promotion has "%s" as its reference or title.', p_promotion));
  elsif cardinality(v_ids) > 1 then
    perform private.refuse('invalid_request', format('Several promotions are called "%s". Give the reference.', p_promotion));
  end if;
  update public.promotions set ended_at = private.now() where id = v_ids[1];
  return (select promotions from desk.promotions where id = v_ids[1]);
end $$;
