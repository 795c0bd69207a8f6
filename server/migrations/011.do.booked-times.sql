-- The times that a garage's bookings hold, kept beside its hours so that a search reads no other table.
alter table garages add booked tstzmultirange not null default '{}';

update garages set booked = held.times
from (
  select garage_id, range_agg(tstzrange(starts_at, ends_at)) as times from bookings where holds_slot group by garage_id
) held
where id = held.garage_id;

-- No two bookings hold one time, so each can be added and taken away by itself. What ended a day before a booking was
-- made can never be searched for again, and is dropped to keep the row small.
create function keep_booked_times() returns trigger language plpgsql as $$
begin
  if old.holds_slot then
    update garages set booked = booked - multirange(tstzrange(old.starts_at, old.ends_at)) where id = old.garage_id;
  end if;
  if new.holds_slot then
    update garages set booked = (booked + multirange(tstzrange(new.starts_at, new.ends_at)))
      - multirange(tstzrange(null, new.created_at - interval '1 day'))
    where id = new.garage_id;
  end if;
  return null;
end $$;

create trigger keep_booked_times after insert or update or delete on bookings
for each row execute function keep_booked_times();
