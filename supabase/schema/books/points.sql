-- How the customers' points moved.

-- What promotions gave on top of the ordinary points, and what returns and reversals took back of that.
create or replace view private.promotion_points_moved (promotion_id, created_at, points) as
select promotion_id, created_at, points - points / points_times
from (
  -- A reversal is on its charge's day, and leaves only what returns took, which is counted below.
  select promotion_id, created_at, points_times, case state when 'reversed' then points_returned else points_earned end
  from public.charges where state <> 'declined' and points_times is not null
  union all
  select promotion_id, returns.created_at, points_times, -points_removed
  from public.returns join public.charges on charges.id = charge_id where points_times is not null
) as changes (promotion_id, created_at, points_times, points);

-- As with credit, imported points count from the day of their import. What has no other cause went with a deleted account.
create or replace view private.points_movements (created_at, movement, points) as
select created_at,
       case
         when kind <> 'adjust' then kind::text
         when (select true from public.returns where id = source_id)
           or (select state = 'reversed' from public.charges where id = source_id)
           then case when points < 0 then 'taken_back' else 'forfeit' end
         when (select true from private.desk_actions where id = source_id) then 'goodwill'
         when (select true from private.imported_credit where id = source_id) then 'import_booked'
         else 'forfeit'
       end,
       points
from public.points_entries
union all select created_at, case when reopens is null then 'import' else 'import_booked' end, points from private.imported_credit
union all select coalesce(booked_at, cancelled_at), case when booked_at is null then 'import' else 'import_booked' end, -points
  from private.imported_credit where coalesce(booked_at, cancelled_at) is not null;

-- opening + earned − redeemed − taken back − forfeited + goodwill + imported = closing
-- The closing is the outstanding points of `desk.liability`, less its points debt.
create or replace function desk.points_moved(p_first_day date, p_last_day date) returns table (
  opening_points bigint, earned_points bigint, redeemed_points bigint, taken_back_points bigint,
  forfeited_points bigint, goodwill_points bigint, imported_points bigint, closing_points bigint
)
language sql stable security definer
begin atomic
  select coalesce(sum(before), 0),
         coalesce(sum(within) filter (where movement = 'earn'), 0),
         coalesce(-sum(within) filter (where movement = 'redeem'), 0),
         coalesce(-sum(within) filter (where movement = 'taken_back'), 0),
         coalesce(-sum(within) filter (where movement = 'forfeit'), 0),
         coalesce(sum(within) filter (where movement = 'goodwill'), 0),
         coalesce(sum(within) filter (where movement in ('import', 'import_booked')), 0),
         coalesce(sum(total), 0)
  from (
    select movement, sum(points) as total,
           sum(points) filter (where created_at < (select private.store_midnight(p_first_day))) as before,
           sum(points) filter (where created_at >= (select private.store_midnight(p_first_day))) as within
    from private.points_movements where created_at < (select private.store_day_end(p_last_day))
    group by movement) as sums;
end;

grant execute on function desk.points_moved to store_staff;
