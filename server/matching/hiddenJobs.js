import { tellWorker } from '../core/live.js';
import { found, Refusal } from '../core/refusal.js';
import { inTransaction } from '../core/transaction.js';
import { lockWorker } from '../workers/sql.js';
import { rankedOpenJobs } from './cardSql.js';
import { countOtherDismissals, deleteDismissal, dismissalsOf, insertDismissal } from './hiddenSql.js';
import { searchOf } from './matchedJobs.js';
import { explainer } from './reasons.js';
import { findMatchingProfile } from './sql.js';

/** Every search tests each job against this many at most. A job stops counting once it closes. */
export const MOST_HIDDEN_JOBS = 100;

export const hideJob = (ctx, workerId, jobId) =>
  inTransaction(ctx, async (tx) => {
    await lockWorker(tx.db, workerId);
    if ((await countOtherDismissals(tx.db, workerId, jobId)) >= MOST_HIDDEN_JOBS)
      throw new Refusal('too_many_hidden', { most: MOST_HIDDEN_JOBS });
    found(await insertDismissal(tx.db, workerId, jobId));
    tellWorker(tx, workerId, 'me:update');
  });

export async function showJobAgain(ctx, workerId, jobId) {
  found(await deleteDismissal(ctx.db, workerId, jobId));
  tellWorker(ctx, workerId, 'me:update');
}

export async function listHiddenJobs({ db, clock }, workerId) {
  const now = clock.now();
  const profile = await findMatchingProfile(db, workerId);
  const hidden = await rankedOpenJobs(db, workerId, dismissalsOf(searchOf(profile, now), MOST_HIDDEN_JOBS));
  return { jobs: hidden.map(explainer(profile, now)), nextCursor: null };
}
