-- An e-mail address as Auth keeps it, or a refusal. The contract's `isEmailAddress` is the same rule, for forms and files.
create or replace function private.email_address(p_typed text) returns text
language plpgsql set search_path = '' as $$
declare
  v_email text := lower(trim(p_typed));
begin
  if v_email is null or length(v_email) > 254 or v_email !~
     '^[-a-z0-9!#$%&''*+/=?^_`{|}~]+(\.[-a-z0-9!#$%&''*+/=?^_`{|}~]+)*@([a-z0-9]([-a-z0-9]*[a-z0-9])?\.)+[a-z][-a-z0-9]+$' then
    perform private.refuse('invalid_request', format('"%s" is not an e-mail address, such as name@example.com.', p_typed));
  end if;
  return v_email;
end $$;
