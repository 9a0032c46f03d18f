-- A customer cannot look a name up in `private`, so this body is bound when it is made.
create or replace function public.stamps(version bigint) returns jsonb
language sql stable
return private.stamps(version);

grant execute on function public.stamps to authenticated;

-- All that Home shows and the app keeps for offline, in one request and from one snapshot. The large parts are left
-- out when the caller gives the stamps that it holds them under. Null when the session is over.
-- It runs as the customer, so row-level security picks the rows.
create or replace function public.overview(known jsonb default null) returns jsonb
language sql stable set search_path = '' set jit = off as $$
  select jsonb_build_object(
      'stamps', stamps,
      'customer', customers,
      'settings', (select settings from public.settings),
      'promotions', array(
        select promotion from public.running_promotions as promotion
        where points_times is not null or id in (select promotion_id from public.top_up_bonuses)
        order by last_day, title),
      'upcomingPromotions', public.upcoming_promotions(),
      'unfinishedTopUps', array(select top_up from public.unfinished_top_ups as top_up order by created_at desc),
      'topUpSuggestions', jsonb_build_object(
        'bonuses', array(select bonus from public.top_up_bonuses as bonus order by bonus_cents desc),
        'last', (select jsonb_build_object('amount_cents', amount_cents, 'method', method) from public.top_ups
                 where state = 'paid' order by created_at desc limit 1)))
    || case when stamps -> 'account' = known -> 'account' then '{}' else jsonb_build_object(
      'redemptions', array(select public.my_rewards()),
      'history', public.transactions(),
      'spending', array(select spending from public.monthly_spending as spending order by month)) end
    || case when stamps -> 'catalogue' = known -> 'catalogue' then '{}' else jsonb_build_object(
      'rewards', array(select rewards from public.rewards order by cost_points, title)) end
  from public.customers, public.stamps(customers.version) as stamps
$$;

grant execute on function public.overview to authenticated;
