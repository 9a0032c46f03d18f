-- Redeeming from the reward catalogue.

create or replace function private.new_voucher_code() returns text
language plpgsql set search_path = '' as $$
declare
  v_code text;
begin
  loop
    v_code := private.random_code(12);
    exit when not exists (select from public.redemptions where voucher_code = v_code);
  end loop;
  return v_code;
end $$;

create or replace function private.redemption_answer(p_redemption_id uuid) returns json
language plpgsql set search_path = '' as $$
begin
  return (
    select case when bonus_cents is null then json_build_object('id', id, 'voucherCode', voucher_code)
                else json_build_object('id', id, 'voucherCode', null, 'bonusCents', bonus_cents) end
    from public.redemptions where id = p_redemption_id);
end $$;

-- A caller that names the cost and the terms that it showed gets those, or nothing.
create or replace function private.redeem(
  p_session_id uuid, p_request_id uuid, p_reward_id uuid, p_expected_cost_points int, p_expected_terms_id text
) returns json
language plpgsql security definer set search_path = '' as $$
declare
  v_customer public.customers := private.lock_active_customer(p_session_id);
  v_reward public.rewards;
  v_redemption public.redemptions;
  v_now timestamptz;
begin
  v_redemption.id := private.customer_replay(v_customer.id, p_request_id, jsonb_strip_nulls(jsonb_build_object(
    'call', 'redeem', 'reward', p_reward_id, 'cost', p_expected_cost_points, 'terms', p_expected_terms_id)));
  if v_redemption.id is not null then
    return private.redemption_answer(v_redemption.id);
  end if;

  select * into v_reward from public.rewards where id = p_reward_id and active for no key update;
  v_now := private.now();
  if not found then
    perform private.refuse('reward_unavailable', 'No reward with this id is on offer.');
  elsif v_reward.cost_points <> p_expected_cost_points then
    perform private.refuse('cost_changed', format('This reward now costs %s points.', v_reward.cost_points));
  elsif v_reward.terms_id <> p_expected_terms_id then
    perform private.refuse('offer_changed', 'This reward has changed. Read it again.');
  elsif v_reward.stock = 0 then
    perform private.refuse('out_of_stock', 'This reward is out of stock.');
  elsif v_customer.points_balance < v_reward.cost_points then
    perform private.refuse('insufficient_points',
      format('This reward costs %s points, and you have %s.', v_reward.cost_points, v_customer.points_balance));
  end if;

  if v_reward.kind = 'bonus_credit' then
    perform private.require_room_under_cap(v_customer, v_reward.bonus_cents);
    v_redemption.state := 'used';
  else
    v_redemption.state := 'issued';
    v_redemption.voucher_code := private.new_voucher_code();
    -- To the end of its last store day.
    v_redemption.expires_at :=
      private.store_midnight(private.store_day(v_now) + (select voucher_days from public.settings) + 1);
  end if;

  update public.rewards set stock = stock - 1 where id = v_reward.id and stock is not null;
  insert into public.redemptions (
    customer_id, reward_id, request_id, title, title_en, description, description_en, picture, terms_id,
    cost_points, bonus_cents, pos_code, voucher_code, state, expires_at, created_at)
  values (
    v_customer.id, v_reward.id, p_request_id, v_reward.title, v_reward.title_en, v_reward.description, v_reward.description_en,
    v_reward.picture, v_reward.terms_id, v_reward.cost_points, v_reward.bonus_cents, v_reward.pos_code,
    v_redemption.voucher_code, v_redemption.state, v_redemption.expires_at, v_now)
  returning * into v_redemption;
  perform private.post(
    v_customer.id, v_redemption.id, v_now, 'bonus_credit', coalesce(v_reward.bonus_cents, 0), 'redeem', -v_reward.cost_points);

  return private.redemption_answer(v_redemption.id);
end $$;

grant execute on function private.redeem to store_functions;
