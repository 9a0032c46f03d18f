-- Every change of what the store owes its customers, by its cause. The liability report and the journal both add these up.

-- Imported credit is owed from the day of its import. Booking it on an account, or undoing that, changes nothing of that.
create or replace view private.credit_movements (created_at, movement, amount_cents) as
select created_at,
       case kind
         when 'bonus_credit' then
           case when (select true from public.redemptions where id = source_id) then 'reward_bonus' else 'top_up_bonus' end
         when 'correction' then
           case (select action from private.desk_actions where id = source_id) when 'settle_from_balance' then 'settle_from_balance' else 'goodwill' end
         else kind::text
       end,
       amount_cents
from public.ledger_entries where kind <> 'import'
union all select created_at, 'import', amount_cents from private.imported_credit where reopens is null
union all select cancelled_at, 'import_cancelled', -amount_cents from private.imported_credit where cancelled_at is not null;
