import { isBiddingOpen } from '../../rules/bidding.js';
import { DAY_MS } from '../../rules/indianTime.js';
import { found, Refusal } from '../core/refusal.js';
import { lateCancelsOfCustomer, reviewsOfCustomer } from '../customers/sql.js';
import { findOpenJob } from './cardSql.js';
import { explainer } from './reasons.js';
import { findMatchingProfile, winningRates } from './sql.js';

const USUAL_RATE = { days: 30, fewestJobs: 5 };

export const usualRates = ({ db, clock }, { skillIds, lat, lng }) =>
  winningRates(db, {
    skillIds,
    lat,
    lng,
    since: new Date(clock.now() - USUAL_RATE.days * DAY_MS),
    fewestJobs: USUAL_RATE.fewestJobs,
  });

/** Refuses a job that takes no more bids, saying why. */
export function checkOpenForBids(job, now) {
  if (job.awardedAt) throw new Refusal('job_taken');
  if (job.status === 'cancelled' && job.cancelReason !== 'not_awarded') throw new Refusal('job_withdrawn');
  if (!isBiddingOpen(job, now)) throw new Refusal('bidding_closed');
}

export async function describeOpenJob(ctx, workerId, job) {
  const now = ctx.clock.now();
  checkOpenForBids(job, now);
  const [profile, openJob, customerReviews, customerCancels, [usualRate = null]] = await Promise.all([
    findMatchingProfile(ctx.db, workerId),
    findOpenJob(ctx.db, workerId, job.id),
    reviewsOfCustomer(ctx.db, job.customerId),
    lateCancelsOfCustomer(ctx.db, job.customerId),
    usualRates(ctx, { skillIds: [job.skillId], lat: job.pinLat, lng: job.pinLng }),
  ]);
  if (profile.lat === null) throw new Refusal('profile_missing');
  return { ...explainer(profile, now)(found(openJob)), customerReviews, customerCancels, usualRate };
}
