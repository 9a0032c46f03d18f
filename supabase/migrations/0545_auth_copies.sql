-- Hosted Auth wrote names and phone numbers back after each sign-up. The triggers strip whatever is updated.
-- This takes a while in a large store, so it stands apart from the migration that locks the tills' tables.

update auth.users set raw_user_meta_data = raw_user_meta_data where raw_user_meta_data ?| '{first_name,last_name,phone}';

update auth.identities set identity_data = identity_data where identity_data ?| '{first_name,last_name,phone}';
