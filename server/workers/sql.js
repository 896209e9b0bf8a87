import sql from 'sql-template-tag';
import { RELIABILITY } from '../../rules/reliability.js';
import { assignments } from '../core/database.js';
import { isoTime } from '../core/isoTime.js';

const WORKER = sql`
  w.id, w.phone, w.name, w.dob, w.kyc_status, w.kyc_reject_reason, w.home_lat, w.home_lng, w.current_lat,
  w.current_lng, w.location_source, w.radius_km, w.availability, w.online, w.language, w.travel_mode,
  w.muted_kinds, w.consented_at, w.deletion_requested_at, w.purged_at, w.created_at, w.verified_name,
  w.suspended_at, w.suspension_reason, w.daily_goal`;

/** A worker's whole record, summed over their skills. Join it laterally, with the worker as `w`. */
export const TOTALS = sql`
  select coalesce(sum(completed_jobs), 0) as completed_jobs, coalesce(sum(rating_count), 0) as rating_count,
    sum(star_total)::float8 / nullif(sum(rating_count), 0) as rating
  from skill_records where worker_id = w.id`;

export const findWorker = (db, id) => db.row(sql`select ${WORKER} from workers w where id = ${id}`);

export const lockWorker = (db, id) =>
  db.row(sql`select ${WORKER} from workers w where id = ${id} for no key update`);

export const hasPersonalData = (db, id) =>
  db.any(sql`select from workers where id = ${id} and purged_at is null`);

export const updateWorker = (db, id, fields) =>
  db.run(sql`update workers set ${assignments(fields)} where id = ${id}`);

/** Once she has a profile, signing in leaves her language alone, so that a fresh phone does not reset it. */
export const enrolWorker = (db, { phone, language = null, noticeVersion, now }) =>
  db.row(sql`
    insert into workers as w (phone, language, notice_version, consented_at, created_at)
    values (${phone}, coalesce(${language}, 'en'), ${noticeVersion}, ${now}, ${now})
    on conflict (phone) do update set
      language = case when w.name is null then coalesce(${language}, w.language) else w.language end,
      consented_at = case when w.notice_version >= excluded.notice_version then w.consented_at else ${now} end,
      notice_version = greatest(w.notice_version, excluded.notice_version)
    returning id, name`);

export const findWholeWorker = (db, id) =>
  db.row(sql`
    select ${WORKER}, totals.completed_jobs, totals.rating_count, totals.rating,
      (select id from photos where worker_id = w.id) as photo_id,
      (select count(*) from passkeys where worker_id = w.id) as passkey_count,
      (select json_build_object('method', method, 'masked', masked) from payout_accounts where worker_id = w.id)
        as payout_account,
      (select json_build_object('idType', id_type, 'idLast4', id_last4, 'payoutMethod', payout_method,
          'payoutRef', payout_ref)
        from kyc_records where worker_id = w.id) as kyc,
      (select coalesce(json_agg(json_build_object('skillId', s.skill_id, 'hourlyRate', s.hourly_rate,
          'badgeLevel', coalesce(r.level, 'none')) order by s.position), '[]')
        from worker_skills s left join skill_records r using (worker_id, skill_id) where s.worker_id = w.id) as skills,
      (select coalesce(json_agg(json_build_object('jobId', id, 'skillId', skill_id, 'mark', reliability_mark,
          'at', ${isoTime(sql`ended_at`)})), '[]')
        from (
          select id, skill_id, reliability_mark, ended_at from jobs
          where awarded_worker_id = w.id and ended_at is not null
          order by ended_at desc, id desc limit ${RELIABILITY.jobsCounted}
        ) counted where reliability_mark in ('late_cancel', 'no_show')) as reliability_marks
    from workers w, lateral (${TOTALS}) totals where w.id = ${id}`);

/** The payout with which the bank turned down the balance that the worker `w` still has. It has one row or none. */
const REFUSED_PAYOUT = sql`
  select reason from (select status, reason from payouts where worker_id = w.id order by seq desc limit 1) latest
  where status in ('failed', 'reversed')
    and exists (select from payments where worker_id = w.id and status = 'available')`;

/** What has become of a leaving worker's money. */
export const findLeavingMoney = (db, id) =>
  db.row(sql`
    select exists (${REFUSED_PAYOUT}) as refused, (${REFUSED_PAYOUT}) as reason,
      (select coalesce(sum(amount), 0) from payments where worker_id = w.id and status <> 'paid') as owed,
      (select coalesce(sum(amount), 0) from payouts
        where worker_id = w.id and status = 'paid' and created_at >= w.deletion_requested_at) as paid
    from workers w where id = ${id}`);

export async function replaceSkills(db, workerId, skills) {
  const skillIds = skills.map((skill) => skill.skillId);
  await db.run(sql`delete from worker_skills where worker_id = ${workerId} and skill_id <> all(${skillIds})`);
  await db.run(sql`
    insert into worker_skills (worker_id, skill_id, hourly_rate, position)
    select ${workerId}::uuid, * from unnest(${skillIds}::text[], ${skills.map((skill) => skill.hourlyRate)}::int[])
      with ordinality
    on conflict (worker_id, skill_id) do update set hourly_rate = excluded.hourly_rate, position = excluded.position`);
}

export const hasSkill = (db, workerId, skillId) =>
  db.any(sql`select from worker_skills where worker_id = ${workerId} and skill_id = ${skillId}`);

export const replacePhoto = (db, workerId, jpeg) =>
  db.run(sql`
    insert into photos (worker_id, jpeg) values (${workerId}, ${jpeg})
    on conflict (worker_id) do update set id = excluded.id, jpeg = excluded.jpeg`);

export const findPhoto = (db, id) => db.row(sql`select jpeg from photos where id = ${id}`);

const idleSince = (since) => sql`
  select id from workers w
  where online and not exists (select from sessions where worker_id = w.id and last_used_at > ${since})`;

// The limit is kept from the planner, which would expect to stop early and look up each worker's sessions in turn.
export const idleOnlineWorkers = (db, since, most) =>
  db.values(sql`with idle as materialized (${idleSince(since)}) select id from idle limit ${most}`);

export const idleAmong = (db, since, workerIds) =>
  db.values(sql`${idleSince(since)} and id = any(${workerIds})`);

export const markSeen = (db, workerIds, now) =>
  db.run(sql`
    update sessions set last_used_at = ${now} where id in (
      select distinct on (worker_id) id from sessions where worker_id = any(${workerIds})
      order by worker_id, last_used_at desc)`);

export const takeOffDuty = (db, workerIds) =>
  db.values(sql`
    update workers set online = false
    where id in (select id from workers where id = any(${workerIds}) and online for no key update skip locked)
    returning id`);
