-- What a list shows of an open job is one row, with the count of its pending bids. The row is apart from `open_jobs`,
-- because a bid that changed that table would end its index-only scans until the next vacuum.
create table job_cards (
  job_id uuid primary key references jobs on delete cascade,
  customer_id uuid not null,
  card json not null,
  bid_count int not null
) with (fillfactor = 90);
-- A page's jobs have random ids. A hash index finds each in one read, where the primary key takes three.
create index job_cards_by_id on job_cards using hash (job_id);

-- A card is a list of values, which `openJobOf` in server/matching/cardSql.js names. Names would double its length.
create view job_card_rows as
select j.id as job_id, j.customer_id,
  json_build_array(
    j.id, j.customer_id, c.name, c.verified, c.rating, c.rating_count, j.skill_id, j.description, j.pin_lat, j.pin_lng,
    j.approx_area, floor(extract(epoch from j.start_at) * 1000), j.hours, j.offered_rate, j.invited_worker_id,
    j.instant_for, j.cancel_pay, j.details
  ) as card,
  (select count(*) from bids where job_id = j.id and status = 'pending') as bid_count
from jobs j join customers c on c.id = j.customer_id
where j.status = 'open';
insert into job_cards select * from job_card_rows;

drop view open_job_rows;
truncate open_jobs;
-- A change sends a search to the table for every job on the same page, so each page holds only a few.
alter table open_jobs drop column card, set (fillfactor = 25);
create view open_job_rows as
select j.id as job_id, j.skill_id, lat_band(j.pin_lat) as band,
  unit_x(j.pin_lat, j.pin_lng) as x, unit_y(j.pin_lat, j.pin_lng) as y, unit_z(j.pin_lat) as z,
  j.pin_lat, j.pin_lng, j.start_at, j.end_at, j.start_minute, j.offered_rate, j.hours,
  j.customer_id, c.rating as customer_rating, j.invited_worker_id, j.instant_for
from jobs j join customers c on c.id = j.customer_id
where j.status = 'open';
insert into open_jobs select * from open_job_rows;

create or replace function sync_open_job() returns trigger language plpgsql as $$
begin
  delete from open_jobs where job_id = new.id;
  if new.status = 'open' then
    insert into open_jobs select * from open_job_rows where job_id = new.id;
    insert into job_cards select * from job_card_rows where job_id = new.id
    on conflict (job_id) do update set card = excluded.card;
  else
    delete from job_cards where job_id = new.id;
    delete from dismissals where job_id = new.id;
  end if;
  return null;
end $$;

create or replace function sync_customer() returns trigger language plpgsql as $$
begin
  update open_jobs o set customer_rating = fresh.customer_rating
  from open_job_rows fresh where fresh.customer_id = new.id and o.job_id = fresh.job_id;
  update job_cards c set card = fresh.card
  from job_card_rows fresh where fresh.customer_id = new.id and c.job_id = fresh.job_id;
  return null;
end $$;

-- The count moves by a difference, since a fresh count would miss a bid that another transaction has yet to commit.
create function count_pending_bid() returns trigger language plpgsql as $$
begin
  update job_cards set bid_count = bid_count + case when new.status = 'pending' then 1 else -1 end
  where job_id = coalesce(new.job_id, old.job_id);
  return null;
end $$;
create trigger bid_placed after insert on bids
  for each row when (new.status = 'pending') execute function count_pending_bid();
create trigger bid_decided after update of status on bids
  for each row when ((old.status = 'pending') <> (new.status = 'pending')) execute function count_pending_bid();
create trigger bid_erased after delete on bids
  for each row when (old.status = 'pending') execute function count_pending_bid();
