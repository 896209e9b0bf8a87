import sql, { empty } from 'sql-template-tag';
import { assignments, columnsAndValues } from '../core/database.js';
import { PAGE_SIZE } from '../core/paging.js';

const REVIEW = sql`
  r.id, r.seq, r.job_id, r.from_role, r.skill_id, r.stars, r.text, r.praise, r.counted, r.sealed, r.after_report,
  r.created_at`;

export const findReviewById = (db, id) => db.row(sql`select ${REVIEW} from reviews r where id = ${id}`);

export const findReview = (db, jobId, fromRole) =>
  db.row(sql`select ${REVIEW} from reviews r where job_id = ${jobId} and from_role = ${fromRole}`);

export const insertReview = (db, review) =>
  db.row(sql`insert into reviews as r ${columnsAndValues(review)} returning ${REVIEW}`);

export const updateReview = (db, id, fields) =>
  db.row(sql`update reviews r set ${assignments(fields)} where id = ${id} returning ${REVIEW}`);

export const reviewsSealedBy = (time) => sql`select id from reviews where sealed and created_at <= ${time}`;

/** A review that the office has decided is left out, because its word stands. */
export const reviewsFromCustomerSince = (db, { workerId, customerId, at }) =>
  db.values(sql`
    select id from reviews r
    where worker_id = ${workerId} and from_role = 'customer' and customer_id = ${customerId} and created_at > ${at}
      and not after_report and not exists (
        select from office_actions where job_id = r.job_id and details ->> 'reviewId' = r.id::text)
    order by job_id`);

const aboutWorker = (workerId, skillId) => sql`
  r.worker_id = ${workerId} and r.from_role = 'customer' ${skillId ? sql`and r.skill_id = ${skillId}` : empty}`;

/** What a customer wrote after her report does not reach her, unless the office has counted it. */
export const reviewsOfWorker = (db, workerId, { skillId, cursor }) =>
  db.rows(sql`
    select ${REVIEW}, (select name from customers where id = r.customer_id) as customer_name,
      exists (select from blocks where worker_id = ${workerId} and customer_id = r.customer_id) as customer_blocked,
      (select id from tickets where worker_id = ${workerId} and review_id = r.id order by seq desc limit 1)
        as appeal_ticket_id
    from reviews r
    where ${aboutWorker(workerId, skillId)} and (r.counted or not r.after_report)
      ${cursor ? sql`and r.seq < ${cursor[0]}` : empty}
    order by r.seq desc limit ${PAGE_SIZE + 1}`);

/** How many reviews gave one star, two stars, and so on. */
export const starSpread = (db, workerId, { skillId }) =>
  db.values(sql`
    select coalesce(given.reviews, 0) from generate_series(1, 5) stars
    left join (
      select stars, count(*) as reviews from reviews r where ${aboutWorker(workerId, skillId)} and counted group by stars
    ) given using (stars)
    order by stars`);
