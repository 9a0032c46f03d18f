-- The export that the app makes, for a customer who asks at the desk.

create or replace function desk.begin_export(p_customer text, p_actor text, p_reason text) returns json
language plpgsql security definer set search_path = '' as $$
begin
  return private.export_head((private.record_action((desk.customer(p_customer)).id, 'export', p_actor, p_reason)).customer_id);
end $$;

grant execute on function desk.begin_export to store_staff;

create or replace function desk.continue_export(
  p_customer_id uuid, p_list text, p_after text, p_until timestamptz, p_version bigint
) returns json
language plpgsql security definer set search_path = '' as $$
begin
  if not exists (
    select from private.desk_actions
    where customer_id = p_customer_id and action = 'export' and created_at > private.now() - interval '1 hour'
  ) then
    perform private.refuse('invalid_request', 'Begin with desk.begin_export, which records who asked and why.');
  end if;
  return private.export_page(p_customer_id, p_list, p_after, p_until, p_version);
end $$;

grant execute on function desk.continue_export to store_staff;
