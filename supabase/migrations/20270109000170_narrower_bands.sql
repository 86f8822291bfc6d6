-- A rank counts the users ahead in the caller's own band one by one, so bands narrow from 100 points
-- to 20. The truncate comes first: its lock makes concurrent writes wait for the refill.
truncate public.band_totals;

create or replace function private.band_of(points integer) returns integer
language sql immutable
return (points / 20 + 1) * 20;

insert into public.band_totals (below_points, users, actions, co2_kg)
select private.band_of(points) as band, count(*), sum(actions), sum(co2_kg)
from public.user_totals
group by band;
