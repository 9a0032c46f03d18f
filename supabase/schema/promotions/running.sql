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

-- Charges and top-ups name their promotion, and History shows its title and terms.
create or replace trigger terms_stay
  before update of id, first_day, last_day, points_times, top_up_from_cents, bonus_cents, per_customer or delete or truncate
  on public.promotions
  execute function private.refuse_change('customers were promised these terms. End the promotion, and add another');
