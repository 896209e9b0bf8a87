import { adviceAfterLoss } from '../../rules/bidAdvice.js';
import { jobsOverlap } from '../../rules/bidding.js';
import { HOUR_MS } from '../../rules/indianTime.js';
import { reachProblem } from '../../rules/reach.js';
import { found } from '../core/refusal.js';
import { findJob } from '../jobs/sql.js';
import { rankedOpenJobs } from '../matching/cardSql.js';
import { searchOf } from '../matching/matchedJobs.js';
import { usualRates } from '../matching/openJobs.js';
import { explainer } from '../matching/reasons.js';
import { rankedMatches } from '../matching/searchSql.js';
import { findMatchingProfile } from '../matching/sql.js';
import { findBidder, findWinningBid, latestBidOn } from './sql.js';

const MATCHES_TRIED = 20;

/** Her best match that overlaps `job` and starts at most an hour before it, among those that she can reach. */
async function jobAtTimeOf({ db, clock }, workerId, job) {
  const now = clock.now();
  const profile = await findMatchingProfile(db, workerId);
  const search = searchOf(profile, now);
  const startsAfter = new Date(Math.max(search.startsAfter, job.startAt - HOUR_MS - 1));
  const page = { sort: 'best', limit: MATCHES_TRIED };
  const matches = await rankedOpenJobs(
    db,
    workerId,
    rankedMatches({ ...search, startsAfter, startsBefore: job.endAt }, page),
  );
  const best = matches.find(
    (match) =>
      jobsOverlap(match, job) && !profile.pendingBids[match.id] && !reachProblem(match, profile, now),
  );
  return best ? explainer(profile, now)(best) : null;
}

async function adviceOn(ctx, bid, job) {
  const [winningBid, worker, [usualRate]] = await Promise.all([
    findWinningBid(ctx.db, job.id),
    findBidder(ctx.db, bid.workerId, job.skillId),
    usualRates(ctx, { skillIds: [job.skillId], lat: job.pinLat, lng: job.pinLng }),
  ]);
  return winningBid ? adviceAfterLoss({ job, bid, winningBid, worker, usualRate }) : null;
}

export async function describeOwnBid(ctx, workerId, jobId) {
  const bid = found(await latestBidOn(ctx.db, workerId, jobId));
  if (!['lost', 'expired'].includes(bid.status)) return { ...bid, advice: null, jobAtThatTime: null };
  const job = found(await findJob(ctx.db, jobId));
  const [advice, jobAtThatTime] = await Promise.all([
    adviceOn(ctx, bid, job),
    jobAtTimeOf(ctx, workerId, job),
  ]);
  return { ...bid, advice, jobAtThatTime };
}
