import sql, { empty } from 'sql-template-tag';

const MOST_SHOWN = 10;

export const hasWorkedFor = (db, workerId, customerId) =>
  db.any(sql`
    select from jobs where awarded_worker_id = ${workerId} and customer_id = ${customerId} and status = 'completed'
    limit 1`);

/** Open jobs, as `o`, whose invited worker should hear of them. Her duty, radius and hours do not matter. */
const INVITATIONS = sql`
  open_jobs o join workers w on w.id = o.invited_worker_id
  where w.kyc_status = 'verified' and w.suspended_at is null and w.deletion_requested_at is null
    and exists (select from worker_skills where worker_id = w.id and skill_id = o.skill_id)
    and not exists (select from blocks where worker_id = w.id and customer_id = o.customer_id)
    and not exists (
      select from days_off where worker_id = w.id and day = (o.start_at at time zone 'Asia/Kolkata')::date)`;

export const findInvitation = (db, jobId) =>
  db.row(sql`
    select (select name from customers where id = o.customer_id) as customer_name
    from ${INVITATIONS} and o.job_id = ${jobId}`);

/** A worker's soonest invitations, as a ranking for `rankedOpenJobs`. */
export const invitationsOf = (workerId, { dismissedIds, startsAfter, startsBefore }) => sql`
  select o.job_id, 0 as rank, o.start_at from ${INVITATIONS} and w.id = ${workerId}
    and o.start_at > ${startsAfter} ${startsBefore ? sql`and o.start_at < ${startsBefore}` : empty}
    and o.job_id <> all(${dismissedIds}::uuid[])
  order by o.start_at, o.job_id limit ${MOST_SHOWN}`;
