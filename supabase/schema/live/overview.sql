-- A customer cannot look a name up in `private`, so this body is bound when it is made.
create or replace function public.store_stamp() returns text
language sql stable
return private.store_stamp();

grant execute on function public.store_stamp to authenticated;

-- All that Home shows and the app keeps for offline, in one request and from one snapshot.
-- It runs as the customer, so row-level security picks the rows.
create or replace function public.overview() returns json
language sql stable set search_path = '' set jit = off as $$
  select json_build_object(
    'customer', customers,
    'storeStamp', public.store_stamp(),
    'settings', (select settings from public.settings),
    'rewards', array(select rewards from public.rewards order by cost_points, title),
    'promotions', array(
      select promotion from public.running_promotions as promotion
      where points_times is not null or id in (select promotion_id from public.top_up_bonuses)
      order by last_day, title),
    'upcomingPromotions', public.upcoming_promotions(),
    'unfinishedTopUps', array(select top_up from public.unfinished_top_ups as top_up order by created_at desc),
    'topUpSuggestions', json_build_object(
      'bonuses', array(select bonus from public.top_up_bonuses as bonus order by bonus_cents desc),
      'last', (select json_build_object('amount_cents', amount_cents, 'method', method) from public.top_ups
               where state = 'paid' order by created_at desc limit 1)),
    'redemptions', array(select public.my_rewards()),
    'history', public.transactions(),
    'spending', array(select spending from public.monthly_spending as spending order by month))
  from public.customers
$$;

grant execute on function public.overview to authenticated;
