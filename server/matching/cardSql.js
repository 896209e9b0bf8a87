import sql from 'sql-template-tag';

/** The view `job_card_rows` writes a card's values in this order. The pin stands in for the true point. */
const openJobOf = ({ card, rank, bidCount, jobsTogether }) => ({
  id: card[0],
  customerId: card[1],
  customerName: card[2],
  customerVerified: card[3],
  customerRating: card[4],
  customerRatingCount: card[5],
  skillId: card[6],
  description: card[7],
  lat: card[8],
  lng: card[9],
  approxArea: card[10],
  startAt: new Date(card[11]),
  hours: card[12],
  offeredRate: card[13],
  invitedWorkerId: card[14],
  instantFor: card[15],
  cancelPay: card[16],
  details: card[17],
  rank,
  bidCount,
  jobsTogether,
});

/** What a worker may know of the open jobs in `ranking`, a query that gives `job_id, rank, start_at`. */
export async function rankedOpenJobs(db, workerId, ranking) {
  // With the ranking sorted first, PostgreSQL sends each card as it reads it, and does not sort the wide rows.
  const rows = await db.rows(sql`
    select c.card, c.bid_count, m.rank,
      (select count(*) from jobs
        where awarded_worker_id = ${workerId} and customer_id = c.customer_id and status = 'completed') as jobs_together
    from (select * from (${ranking}) ranking order by rank, start_at, job_id) m join job_cards c using (job_id)
    order by m.rank, m.start_at, m.job_id`);
  return rows.map(openJobOf);
}

export async function findOpenJob(db, workerId, jobId) {
  const alone = sql`select job_id, 0 as rank, start_at from open_jobs where job_id = ${jobId}`;
  return (await rankedOpenJobs(db, workerId, alone))[0];
}
