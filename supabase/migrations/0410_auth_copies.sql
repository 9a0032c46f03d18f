-- Auth keeps no copy of a name or phone number, because no later edit would reach it.
-- This takes a while in a large store, so it stands apart from the migration that locks the tills' tables.

update auth.users set raw_user_meta_data = raw_user_meta_data - '{first_name,last_name,phone}'::text[]
where raw_user_meta_data ?| '{first_name,last_name,phone}';

update auth.identities set identity_data = identity_data - '{first_name,last_name,phone}'::text[]
where identity_data ?| '{first_name,last_name,phone}';
