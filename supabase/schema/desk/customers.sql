-- Finding customers.

-- Security definer, because customers change their own names.
create or replace function private.follow_customer_search() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  delete from private.customer_search where customer_id = new.id;
  if new.status <> 'deleted' then
    insert into private.customer_search
    values (new.id, private.fold(concat_ws(' ', new.last_name, new.first_name, new.email)), regexp_replace(new.phone, '\D', '', 'g'));
  end if;
  return null;
end $$;

create or replace trigger follow_search after insert or update of first_name, last_name, email, phone on public.customers
  for each row execute function private.follow_customer_search();

create or replace view desk.customers as
select customer_number, first_name || ' ' || last_name as name, email, phone::text, status::text,
       balance_cents, points_balance as points, points_debt, shortfall_cents, language::text, created_at, id
from public.customers;

grant select on desk.customers to store_staff;

-- The customers whom a text names exactly: by customer number, e-mail address or id.
create or replace function private.customers_named(p_text text) returns uuid[]
language plpgsql stable set search_path = '' as $$
declare
  v_text text := regexp_replace(p_text, '\s', '', 'g');
begin
  if v_text ~ '^[0-9]{1,9}$' then
    return array(select id from public.customers where customer_number = v_text::int);
  elsif v_text ~ '@' then
    return array(select id from public.customers where lower(email) = lower(v_text));
  elsif length(v_text) >= 32 then
    return array(select id from public.customers where id = private.reference_bound(v_text, '0'));
  end if;
  return '{}';
end $$;

-- Whatever changes an account names it exactly. A near match could be somebody else.
create or replace function desk.customer(p_customer text) returns desk.customers
language plpgsql stable security definer set search_path = '' as $$
declare
  v_ids uuid[] := private.customers_named(p_customer);
begin
  if cardinality(v_ids) = 0 then
    perform private.refuse('not_found', format('No customer has "%s" as customer number, e-mail address or id.', p_customer));
  elsif cardinality(v_ids) > 1 then
    perform private.refuse('invalid_request', format('Several customers have "%s". Give the customer number.', p_customer));
  end if;
  return (select customers from desk.customers where id = v_ids[1]);
end $$;

grant execute on function desk.customer to store_staff;

-- The customer whom the text names exactly, or whose reference it is. Failing that, all whose name and e-mail address hold
-- each of its words, or whose phone number holds its digits; by last name.
create or replace function desk.find_customers(p_text text) returns setof desk.customers
language plpgsql stable security definer set search_path = '' as $$
declare
  v_ids uuid[] := private.customers_named(p_text);
  v_words text[] := array_remove(regexp_split_to_array(private.fold(p_text), '[\s,-]+'), '');
  v_patterns text[] := array(select '%' || regexp_replace(word, '[\\%_]', '\\\&', 'g') || '%' from unnest(v_words) as word);
  -- A word may run over gaps, from the start of a stored one: "vandenbroeck" is Van den Broeck, but "anna" is no Van Nassau.
  v_spellings text[] := array(
    select string_agg(letter, '' order by place) || '|(^|[ -])' || string_agg(letter, '[ -]?' order by place)
    from unnest(v_words) with ordinality as words (word, word_place),
         string_to_table(word, null) with ordinality as letters (typed, place),
         regexp_replace(typed, '[]\\^$.*+?(){}|[]', '\\\&') as letter
    group by word_place);
  -- The last eight digits are the same after 06, +31 6 and 0031 (0)6.
  v_digits text := case when p_text ~ '^[-+0-9\s()./]+$' then
    nullif(right(ltrim(regexp_replace(p_text, '\D', '', 'g'), '0'), 8), '') end;
begin
  if cardinality(v_ids) = 0 then
    v_ids := array(select id from public.customers where customer_number = any (array(
      select customer_number from desk.find_reference(p_text))));
  end if;
  if cardinality(v_patterns) = 0 then
    perform private.refuse('invalid_request', 'Give a name, e-mail address, phone number or customer number.');
  elsif cardinality(v_ids) > 0 then
    return query select * from desk.customers where id = any (v_ids);
  else
    return query
    select customers.* from private.customer_search join desk.customers on id = customer_id
    -- A regular expression is slow, so it gets only the rows that the cheap tests leave in doubt.
    where case when replace(replace(words, ' ', ''), '-', '') like all (v_patterns)
               then words like all (v_patterns) or words ~ all (v_spellings) end
       or strpos(phone_digits, v_digits) > 0
    order by words, customer_number;
  end if;
end $$;

grant execute on function desk.find_customers to store_staff;
