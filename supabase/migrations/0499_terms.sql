-- ── The terms and the privacy notice. A store that has set a version of its own keeps it.

alter table public.settings alter terms_version set default '2027-01-06';
update public.settings set terms_version = default where terms_version = '2027-01-05';
