import { BIDDING_CLOSES_MS } from '../../rules/bidding.js';
import { startOfIndianDay } from '../../rules/indianTime.js';
import { toPage } from '../core/paging.js';
import { rankedOpenJobs } from './cardSql.js';
import { timeSpans } from './reachSql.js';
import { explainer } from './reasons.js';
import { countBySkillAndDay, countMatchesByInstantFor, rankedMatches } from './searchSql.js';
import { findSearchTips } from './searchTips.js';
import { findMatchingProfile } from './sql.js';

export const DAYS = ['today', 'tomorrow', 'later'];

const SHORT_LIST = 5;

const wholeDay = (date) => [startOfIndianDay(date), startOfIndianDay(date, 1)];

export function searchOf({ lat, lng, radiusKm, rates, freeMinutes, dismissedIds, blockedIds, daysOff }, now) {
  const startsAfter = new Date(now.getTime() + BIDDING_CLOSES_MS);
  const timeOff = timeSpans(daysOff.map(wholeDay));
  return { lat, lng, radiusKm, rates, freeMinutes, dismissedIds, blockedIds, timeOff, startsAfter };
}

/** The worker's search under a list's filters. The suggested order holds only the jobs that she can reach. */
export function narrowedSearch(profile, { sort, skillId, day }, now) {
  const search = searchOf(profile, now);
  const narrow = { ...search };
  if (sort === 'best') narrow.reach = { worker: profile, now };
  if (skillId) narrow.rates = skillId in search.rates ? { [skillId]: search.rates[skillId] } : {};
  if (day) {
    const daysAhead = DAYS.indexOf(day);
    narrow.startsAfter = new Date(Math.max(search.startsAfter, startOfIndianDay(now, daysAhead) - 1));
    if (day !== 'later') narrow.startsBefore = startOfIndianDay(now, daysAhead + 1);
  }
  return narrow;
}

/** The whole list's counts, whatever the filters, and search tips (sent as `openings`) if it is short. */
async function overview(db, profile, now) {
  const search = searchOf(profile, now);
  const rows = await countBySkillAndDay(db, search, [startOfIndianDay(now, 1), startOfIndianDay(now, 2)]);
  const total = rows.reduce((sum, row) => sum + row.jobs, 0);
  const hasDayOff = profile.daysOff.some((date) => startOfIndianDay(date, 1) > now);
  return {
    total,
    ...(hasDayOff && { hasDayOff }),
    counts: rows.map((row) => ({ ...row, day: DAYS[row.day] })),
    openings:
      profile.online && total < SHORT_LIST ? await findSearchTips(db, search, profile.availability) : [],
  };
}

/** Off duty there are no jobs, only the counts of what is waiting. */
export async function listMatchedJobs({ db, clock }, workerId, query) {
  const now = clock.now();
  const profile = await findMatchingProfile(db, workerId);
  const page = { sort: query.sort, after: query.cursor, limit: query.limit + 1 };
  const [openJobs, counts] = await Promise.all([
    profile.online
      ? rankedOpenJobs(db, workerId, rankedMatches(narrowedSearch(profile, query, now), page))
      : [],
    query.sort === 'nearest' && !query.cursor && overview(db, profile, now),
  ]);
  const { jobs, nextCursor } = toPage(
    'jobs',
    openJobs,
    (job) => [job.rank, job.startAt, job.id],
    query.limit,
  );
  return { jobs: jobs.map(explainer(profile, now)), nextCursor, online: profile.online, ...counts };
}

/** How many jobs in one skill match the worker, on duty or not, as `[{ instantFor, jobs }]`. */
export async function countByInstantFor({ db, clock }, { workerId, skillId }) {
  const [worker, now] = [await findMatchingProfile(db, workerId), clock.now()];
  return countMatchesByInstantFor(db, narrowedSearch(worker, { skillId }, now), { worker, now });
}
