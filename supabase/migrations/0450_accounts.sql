-- Only the reader of the mailbox ends up with a password, and Auth keeps no copy of a name or phone number.

-- With their triggers on auth.users, which only the owner of that table may drop by name.
drop function private.on_late_confirmation, private.on_new_password, private.on_email_change cascade;

drop function private.delete_account;

update auth.users set raw_user_meta_data = raw_user_meta_data - '{first_name,last_name,phone}'::text[]
where raw_user_meta_data ?| '{first_name,last_name,phone}';

update auth.identities set identity_data = identity_data - '{first_name,last_name,phone}'::text[]
where identity_data ?| '{first_name,last_name,phone}';
