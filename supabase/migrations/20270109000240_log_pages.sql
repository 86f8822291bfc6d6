-- restOfDay sums the counting logs of the page's last day that later pages hold, so that a client
-- can show that day's total without fetching them.
create or replace function public.my_logs(
  status public.log_status default null,
  after text default null
) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.caller_id();
  -- On the first page the day alone settles the comparison, so the other two may be null.
  after_day date := coalesce(split_part(after, '|', 1), 'infinity');
  after_time timestamptz := split_part(after, '|', 2);
  after_id uuid := split_part(after, '|', 3);
begin
  return (
    with matching as not materialized (
      select l as log, l.*
      from public.action_logs l
      where l.user_id = caller_id and (my_logs.status is null or l.status = my_logs.status)
    ),
    page as (
      select
        private.log_json(log, caller_id) as item, done_on, created_at, id,
        row_number() over (order by done_on desc, created_at desc, id desc) as row_index
      from matching
      where (done_on, created_at, id) < (after_day, after_time, after_id)
      order by done_on desc, created_at desc, id desc
      limit private.page_size() + 1
    ),
    rest_of_day as (
      select
        coalesce(sum(m.points + m.bonus_points), 0) as points,
        coalesce(sum(m.co2_kg), 0) as "co2Kg"
      from page last_row
      join matching m
        on m.done_on = last_row.done_on and (m.created_at, m.id) < (last_row.created_at, last_row.id)
      where last_row.row_index = private.page_size() and m.status in ('counted', 'approved')
    )
    select jsonb_build_object('restOfDay', (select to_jsonb(r) from rest_of_day r)) || private.page_of(
      array_agg(item order by row_index),
      array_agg(concat_ws('|', done_on, created_at, id) order by row_index)
    )
    from page
  );
end;
$$;
