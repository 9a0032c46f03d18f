-- Upkeep reads the newest top-ups every minute. No till writes to this table, so none waits for the index.
create index top_ups_by_time on public.top_ups (created_at);
