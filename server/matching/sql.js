import sql from 'sql-template-tag';
import { arrayParameter } from '../core/arrayParameter.js';
import { isoTime } from '../core/isoTime.js';
import { HELD } from '../jobs/sql.js';

/** All that matching needs to know of a worker, in one round trip. */
export const findMatchingProfile = (db, workerId) =>
  db.row(sql`
    select w.id, w.online, w.current_lat as lat, w.current_lng as lng, w.radius_km, w.availability,
      w.free_minutes, w.travel_mode, coalesce(held.jobs, '[]') as held_jobs,
      w.kyc_status = 'verified' and w.suspended_at is null and w.phone is not null as may_work,
      (select coalesce(json_object_agg(skill_id, hourly_rate), '{}') from worker_skills where worker_id = w.id) as rates,
      (select coalesce(json_object_agg(skill_id, json_build_object('completedJobs', completed_jobs,
          'starTotal', star_total, 'ratingCount', rating_count)), '{}')
        from skill_records where worker_id = w.id) as records,
      (select coalesce(json_object_agg(job_id, json_build_object('id', id, 'rate', rate)), '{}')
        from bids where worker_id = w.id and status = 'pending') as pending_bids,
      array(select job_id from dismissals where worker_id = w.id) as dismissed_ids,
      array(select customer_id from blocks b where worker_id = w.id
        and exists (select from jobs where customer_id = b.customer_id and status = 'open')) as blocked_ids,
      array(select day::text from days_off where worker_id = w.id) as days_off
    from workers w, lateral (
      select json_agg(json_build_object('id', id, 'startAt', ${isoTime(sql`start_at`)}, 'hours', hours, 'lat', lat, 'lng', lng)
          order by start_at) as jobs
      from jobs j where awarded_worker_id = w.id and ${HELD}
    ) held
    where w.id = ${workerId}`);

/** The middle half of recent winning rates, from the latest few in each of the nine cells around a point. */
export const winningRates = (db, { skillIds, lat, lng, since, fewestJobs }) =>
  db.rows(sql`
    select skill.id as skill_id, count(*) as jobs,
      percentile_disc(0.25) within group (order by won.rate) as low,
      percentile_disc(0.75) within group (order by won.rate) as high
    from unnest(${arrayParameter(skillIds, 'text')}) skill (id), generate_series(-1, 1) north, generate_series(-1, 1) east,
      lateral (
        select rate from jobs
        where skill_id = skill.id and rate_cell(pin_lat) = rate_cell(${lat}) + north
          and rate_cell(pin_lng) = rate_cell(${lng}) + east and awarded_at > ${since}
        order by awarded_at desc limit 10
      ) won
    group by skill.id having count(*) >= ${fewestJobs}`);
