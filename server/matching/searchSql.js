import sql, { empty } from 'sql-template-tag';
import { indianDate } from '../../rules/dayPlan.js';
import { arrayParameter } from '../core/arrayParameter.js';
import { pageByRings, rankColumns, unitVector } from './rankingSql.js';
import { isInReach } from './reachSql.js';

// A search is what `searchOf` gives, where `rates` maps each skill sought to the worker's own rate. It may also have
// `startsBefore`, and `reach` as `{ worker, now }` to leave out the jobs that do not fit around her held ones.

export const ownSkills = (rates) => sql`(
  select unnest(${arrayParameter(Object.keys(rates), 'text')}) as skill_id, unnest(${Object.values(rates)}::int[]) as rate
) own`;

/** How near a row's `x, y, z` is to a point, to be compared with `min_dot`. */
export function dotWith(point) {
  const [x, y, z] = unitVector(point);
  return sql`x * ${x} + y * ${y} + z * ${z}`;
}

/** A minute is inside a multirange if an odd number of its edges have passed. That is quicker to test than `<@`. */
const startsWithin = (freeMinutes) =>
  sql`width_bucket(start_minute, ${freeMinutes.replace(/[[)]/g, '')}::int[]) % 2 = 1`;

/** All that a search asks of the open job `o`, besides its skill and place. */
export const suitsWorker = ({
  startsAfter,
  startsBefore,
  freeMinutes,
  timeOff,
  dismissedIds,
  blockedIds,
  reach,
}) => sql`
  start_at > ${startsAfter} ${startsBefore ? sql`and start_at < ${startsBefore}` : empty}
  and ${startsWithin(freeMinutes)} and not start_at <@ ${timeOff}::tstzmultirange
  and job_id <> all(${arrayParameter(dismissedIds, 'uuid')}) and customer_id <> all(${arrayParameter(blockedIds, 'uuid')})
  ${reach ? sql`and ${isInReach(reach)}` : empty}`;

const MATCH_COLUMNS = sql`job_id, x, y, z, start_at, end_at, start_minute, offered_rate, instant_for`;

/** The open jobs that a search matches, as `o`, with the worker's skill and rate as `own`. */
function matches(search, columns = MATCH_COLUMNS) {
  const { lat, lng, radiusKm, rates } = search;
  // `offset 0` keeps the planner to one index-only scan for each skill and band.
  return sql`
    search_windows(${lat}, ${lng}, ${radiusKm}) area,
    ${ownSkills(rates)},
    lateral (
      select ${columns} from open_jobs o
      where skill_id = own.skill_id and band = area.band and pin_lng between area.west and area.east
        and ${dotWith(search)} >= (select min_dot(${radiusKm})) and ${suitsWorker(search)}
      offset 0
    ) o`;
}

/** One page of a search's matches, as `job_id, rank, start_at`. */
export const rankedMatches = (search, page) =>
  pageByRings(search.radiusKm, page, (radiusKm) =>
    matches({ ...search, radiusKm }, rankColumns(search, page.sort)),
  );

/** How many match in each skill, on each of `dayStarts`: day 0 is before the first of them. */
export const countBySkillAndDay = (db, search, dayStarts) =>
  db.rows(sql`
    select own.skill_id, width_bucket(o.start_at, ${dayStarts}::timestamptz[]) as day, count(*) as jobs
    from ${matches(search)} group by 1, 2`);

const TALLY = sql`count(*) as jobs, min(o.offered_rate) as lowest_rate, max(o.offered_rate) as highest_rate`;

export const tallyBeyond = (db, search, nearerKm) =>
  db.row(
    sql`select ${TALLY} from ${matches(search)} where ${dotWith(search)} < (select min_dot(${nearerKm}))`,
  );

export const tallyBySkill = (db, search) =>
  db.rows(sql`select own.skill_id, ${TALLY} from ${matches(search)} group by 1 order by 1`);

export const tallyByStartMinute = (db, search) =>
  db.rows(sql`select o.start_minute, ${TALLY} from ${matches(search)} group by 1`);

/** A job that she cannot reach counts as having no `instantFor`, since no badge would give it to her. */
export const countMatchesByInstantFor = (db, search, reach) =>
  db.rows(sql`
    select case when ${isInReach(reach)} then o.instant_for end as instant_for, count(*) as jobs
    from ${matches(search)} group by 1`);

export const medianOfferBySkill = (db, search, fewestJobs) =>
  db.rows(sql`
    select own.skill_id, count(*) as jobs, percentile_disc(0.5) within group (order by o.offered_rate) as rate
    from ${matches(search)} group by 1 having count(*) >= ${fewestJobs} order by 1`);

/** Holds for the worker `t` unless she has blocked the job's customer or has taken its day off. */
export function wantsToHearOf({ customerId, startAt }) {
  const day = sql`(select ${indianDate(startAt)}::date)`;
  return sql`
    t.worker_id <> all(array(select worker_id from blocks where customer_id = ${customerId}))
    and (t.last_day_off < ${day}
      or not exists (select from days_off where worker_id = t.worker_id and day = ${day} offset 0))`;
}

export const workersMatching = (job) => sql`
  select t.worker_id
  from unnest(reach_classes()) class (km), search_windows(${job.pinLat}, ${job.pinLng}, class.km) area,
    lateral (
      select worker_id, last_day_off from alert_targets
      where skill_id = ${job.skillId} and reach = class.km and band = area.band and lng between area.west and area.east
        and ${dotWith({ lat: job.pinLat, lng: job.pinLng })} >= min_dot
        and free_minutes @> ${job.startMinute}::int
      offset 0
    ) t
  where ${wantsToHearOf(job)}`;
