-- A log stores the rates that it was scored with. An edit is scored with them, so a rate changed in
-- the catalogue affects new logs only.
alter table public.action_logs
  add column points_per_unit numeric check (points_per_unit >= 0),
  add column co2_kg_per_unit numeric check (co2_kg_per_unit >= 0);

-- Returns catalogue_rate if it gives `awarded` for `amount`. Otherwise the catalogue has changed
-- since the log was scored, and the rate is derived from the log's own figures.
create function private.infer_rate(
  amount numeric,
  awarded numeric,
  decimals integer,
  catalogue_rate numeric
) returns numeric
language sql immutable
return case
  when round(amount * catalogue_rate, decimals) = awarded then catalogue_rate
  else trim_scale(round(awarded / amount, 8))
end;

-- The backfill changes no figure, and the rollup would load every row into one array.
alter table public.action_logs disable trigger roll_up_updates;
-- With millions of logs, it can take longer than a hosted project's default timeout.
set statement_timeout = 0;

update public.action_logs l set
  points_per_unit = private.infer_rate(l.amount, l.points, 0, t.points_per_unit),
  co2_kg_per_unit = private.infer_rate(l.amount, l.co2_kg, 2, t.co2_kg_per_unit)
from public.action_types t
where t.id = l.action_type_id;

alter table public.action_logs
  enable trigger roll_up_updates,
  alter column points_per_unit set not null,
  alter column co2_kg_per_unit set not null;
reset statement_timeout;

create function private.set_log_rates() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  select
    private.infer_rate(new.amount, new.points, 0, t.points_per_unit),
    private.infer_rate(new.amount, new.co2_kg, 2, t.co2_kg_per_unit)
  into new.points_per_unit, new.co2_kg_per_unit
  from public.action_types t
  where t.id = new.action_type_id;
  return new;
end;
$$;

create trigger set_log_rates before insert on public.action_logs
for each row when (new.points_per_unit is null) execute function private.set_log_rates();

-- The verdict holds the right answer, so only the author gets it.
create or replace function private.log_json(log public.action_logs, viewer_id uuid) returns jsonb
language sql stable set search_path = '' as $$
  select jsonb_build_object(
    'id', log.id,
    'actionTypeId', log.action_type_id,
    'amount', log.amount,
    'doneOn', log.done_on,
    'note', log.note,
    'photoKey', log.photo_key,
    'points', log.points,
    'co2Kg', log.co2_kg,
    'rates', jsonb_build_object(
      'pointsPerUnit', log.points_per_unit,
      'co2KgPerUnit', log.co2_kg_per_unit
    ),
    'bonusPoints', log.bonus_points,
    'bonusAnswered', log.bonus_answered,
    'verdict', case when viewer_id = log.user_id then private.verdict_json(log) end,
    'status', log.status,
    'rejectReason', log.reject_reason,
    'createdAt', log.created_at,
    'updatedAt', log.updated_at
  );
$$;
