-- Adds bestStreakDays, bestEarlierStreakDays and recentSavings to the reply.
create or replace function public.home_stats(today date) returns jsonb
language plpgsql stable strict security definer set search_path = '' as $$
declare
  caller_id uuid := private.caller_id();
  monday date := date_trunc('week', today::timestamp);
begin
  return (
    with days as (
      select
        l.done_on as day,
        sum(l.points + l.bonus_points) as points,
        sum(l.co2_kg) as co2_kg,
        count(*) as actions
      from public.action_logs l
      where l.user_id = caller_id and l.status in ('counted', 'approved')
      group by l.done_on
    ),
    -- A day less its rank is the same for all the days of one unbroken run.
    runs as (
      select min(day) as first_day, max(day) as last_day
      from (select day, day - (row_number() over (order by day))::integer as run from days) ranked
      group by run
    ),
    months as (
      select
        calendar.month,
        coalesce(sum(days.points), 0) as points,
        coalesce(sum(days.co2_kg), 0) as co2_kg
      from generate_series(0, 11) as back
      cross join to_char(today - make_interval(months => back), 'YYYY-MM') as calendar (month)
      left join days on to_char(days.day::timestamp, 'YYYY-MM') = calendar.month
      group by calendar.month
    )
    select jsonb_build_object(
      'userId', caller_id,
      'today', today,
      'asOf', clock_timestamp(),
      'weekPoints', coalesce(sum(points) filter (where day between monday and monday + 6), 0),
      'weekCo2Kg', coalesce(sum(co2_kg) filter (where day between monday and monday + 6), 0),
      'totalPoints', coalesce(sum(points), 0),
      'totalCo2Kg', coalesce(sum(co2_kg), 0),
      'totalActions', coalesce(sum(actions), 0),
      'pendingActions', (
        select count(*) from public.action_logs l where l.user_id = caller_id and l.status = 'pending'
      ),
      'streakDays', (
        select coalesce(max(least(last_day, today) - first_day + 1), 0)
        from runs
        where first_day <= today and last_day >= today - 1
      ),
      -- A log can be dated 30 days back, where it would join a run that ended the day before.
      'runs', array(
        select jsonb_build_object('from', first_day, 'to', last_day)
        from runs
        where last_day >= today - 31
        order by first_day
      ),
      'bestStreakDays', (select coalesce(max(last_day - first_day + 1), 0) from runs),
      'bestEarlierStreakDays', (
        select coalesce(max(last_day - first_day + 1), 0) from runs where last_day < today - 31
      ),
      'recentSavings', array(
        select jsonb_build_object('actionTypeId', l.action_type_id, 'co2Kg', sum(l.co2_kg))
        from public.action_logs l
        where l.user_id = caller_id
          and l.status in ('counted', 'approved')
          and l.done_on > today - 30
        group by l.action_type_id
        order by sum(l.co2_kg) desc, l.action_type_id
      ),
      'monthly', array(
        select jsonb_build_object('month', m.month, 'points', m.points, 'co2Kg', m.co2_kg)
        from months m
        order by m.month
      )
    )
    from days
  );
end;
$$;
