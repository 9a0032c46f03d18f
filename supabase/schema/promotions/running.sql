-- Promotions. They start and stop by the store's clock, so no job has to switch them.

-- The body is plain SQL, so it becomes part of the caller's query.
create or replace function private.promotions_on(p_day date) returns setof public.promotions
language sql stable
begin atomic
  select * from public.promotions where ended_at is null and last_day >= p_day and first_day <= p_day;
end;

grant execute on function private.promotions_on to authenticated;

create or replace view public.running_promotions with (security_invoker) as
select id, title, title_en, first_day, last_day, points_times, top_up_from_cents, bonus_cents, per_customer,
       private.store_midnight(last_day + 1) as ends_at
from (select private.store_day(private.now())) as today (day), private.promotions_on(today.day);

grant select on public.running_promotions to authenticated;

-- Those that run on this day, and those that start within a week of it. Customers cannot read the ones after that.
create or replace function private.announced_promotions(p_day date) returns setof public.promotions
language sql stable
begin atomic
  select * from public.promotions where ended_at is null and last_day >= p_day and first_day <= p_day + 7;
end;

-- Rows as in `running_promotions`, with `starts_at`. The first to start comes first.
create or replace function public.upcoming_promotions() returns jsonb
language sql volatile security definer
return (
  select coalesce(jsonb_agg(to_jsonb(promotion) - '{created_at,ended_at}'::text[] || jsonb_build_object(
    'starts_at', private.store_midnight(first_day), 'ends_at', private.store_midnight(last_day + 1)) order by first_day, title), '[]')
  from (select private.store_day(private.now())) as today (day), private.announced_promotions(today.day) as promotion
  where first_day > today.day and private.current_customer_id() is not null);

grant execute on function public.upcoming_promotions to authenticated;

-- Charges and top-ups name their promotion, and History shows its title and terms.
create or replace trigger terms_stay
  before update of id, first_day, last_day, points_times, top_up_from_cents, bonus_cents, per_customer or delete or truncate
  on public.promotions
  execute function private.refuse_change('customers were promised these terms. End the promotion, and add another');
