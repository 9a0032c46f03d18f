-- ── Alerts for the store, and the audit's last result.

create table private.alert_settings (
  singleton boolean primary key default true check (singleton),
  alerts_to text,
  gifts_alert_cents int not null default 25000 check (gifts_alert_cents >= 0),
  morning_mail_on date
);
alter table private.alert_settings enable row level security;
insert into private.alert_settings default values;

comment on table private.alert_settings is 'Apart from public.settings, which every customer can read.';
comment on column private.alert_settings.morning_mail_on is 'The last store day on which the morning mail was written.';

create table private.mailed_alerts (
  kind text not null,
  subject text not null,
  recipient text not null,
  title text not null,
  ending text not null,
  began_at timestamptz not null default private.now(),
  primary key (kind, subject)
);
alter table private.mailed_alerts enable row level security;

comment on table private.mailed_alerts is 'The alerts of which the store has heard the start, and not yet the end.';
comment on column private.mailed_alerts.subject is 'The till or the day, for a kind that can have several at once.';

create table private.till_refusals (
  till_id public.short_text primary key references private.tills on delete cascade,
  tries int not null,
  last_at timestamptz not null
);
alter table private.till_refusals enable row level security;

comment on table private.till_refusals is 'Calls with a secret that a till has had, and that is refused. One row a till.';
comment on column private.till_refusals.tries is 'Since the last quiet hour. Past three, it counts one a minute.';

create table private.auditing (
  singleton boolean primary key default true check (singleton),
  began_at timestamptz not null default private.now(),
  next_customer_id uuid,
  faults_so_far bigint not null default 0,
  numbers_so_far int[] not null default '{}',
  finished_at timestamptz,
  faults bigint not null default 0,
  customer_numbers int[] not null default '{}'
);
alter table private.auditing enable row level security;
insert into private.auditing default values;

comment on table private.auditing is 'The audit that is under way, and the result of the last one that finished.';
comment on column private.auditing.next_customer_id is 'Where the next slice begins. Null when no audit is under way.';
comment on column private.auditing.customer_numbers is 'The first few customers with a fault.';

alter table private.upkeep add column check_in_failure text default 'Upkeep has not checked in yet.';
comment on column private.upkeep.check_in_failure is 'Why the last run did not check in at Sentry. Null when it did.';
