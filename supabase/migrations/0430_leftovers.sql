-- What format 1's functions used. A charge that waited for the migration before this one still needed it to finish.
-- Such a charge holds the counter, so dropping that first waits for the last of them.

drop sequence private.id_prefixes cascade;
drop function private.charge_answer, private.require_same_request;
