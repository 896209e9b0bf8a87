import { jobsOverlap } from '../../rules/bidding.js';
import { PICK_KINDS } from '../../rules/picks.js';
import { reachProblem } from '../../rules/reach.js';
import { rankedOpenJobs } from './cardSql.js';
import { invitationsOf } from './invitationSql.js';
import { narrowedSearch } from './matchedJobs.js';
import { explainer } from './reasons.js';
import { rankedMatches } from './searchSql.js';
import { findMatchingProfile } from './sql.js';

const CANDIDATES = 60;
const ENOUGH_PICKS = 3;

/** Rupees for each hour that the job takes of her day, with the trip there and back. */
const payForHerTime = ({ offeredRate, hours, travelMinutes }) =>
  (offeredRate * hours) / (hours + (2 * travelMinutes) / 60);

const isBesideHeldJob = ({ reasons }) =>
  reasons.some(({ code }) => code === 'fits_after' || code === 'fits_before');

const allOverlap = (jobs) => jobs.every((one) => jobs.every((other) => jobsOverlap(one, other)));

/** A few different jobs, each with the `pick` that says why. `ranking` is the matches in reach, best first. */
export function choosePicks(ranking, invitations) {
  const picks = invitations.map((job) => ({ ...job, pick: 'invited' }));
  function add(pick, job) {
    if (job && !picks.some(({ id }) => id === job.id)) picks.push({ ...job, pick });
  }
  const bestAtAnotherTime = (isWanted = () => true) =>
    ranking.find((job) => !job.myBid && isWanted(job) && !picks.some((picked) => jobsOverlap(job, picked)));

  // The two that are called best are the true best, so only they may overlap another pick.
  add('best_match', ranking[0]);
  add('best_pay', ranking.toSorted((one, other) => payForHerTime(other) - payForHerTime(one))[0]);
  add('fills_gap', bestAtAnotherTime(isBesideHeldJob));
  add(
    'no_bids',
    bestAtAnotherTime(({ bidCount }) => bidCount === 0),
  );
  if (picks.length < ENOUGH_PICKS || allOverlap(picks)) add('another_time', bestAtAnotherTime());
  return picks.sort((one, other) => PICK_KINDS.indexOf(one.pick) - PICK_KINDS.indexOf(other.pick));
}

/** Off duty, the only picks are her invitations. */
export async function listPicks({ db, clock }, workerId, { day }) {
  const now = clock.now();
  const profile = await findMatchingProfile(db, workerId);
  const search = narrowedSearch(profile, { sort: 'best', day }, now);
  const [ranking, invitations] = await Promise.all([
    profile.online
      ? rankedOpenJobs(db, workerId, rankedMatches(search, { sort: 'best', limit: CANDIDATES }))
      : [],
    rankedOpenJobs(db, workerId, invitationsOf(workerId, search)),
  ]);
  const explain = explainer(profile, now);
  const reachable = invitations.filter((job) => !reachProblem(job, profile, now));
  return { jobs: choosePicks(ranking.map(explain), reachable.map(explain)), nextCursor: null };
}
