import { z } from 'zod';
import { PRAISE } from '../../rules/badges.js';
import { TEXT_LENGTH } from '../../rules/messages.js';
import { optionalText, skillId, time } from '../core/schemas.js';

const praise = z.array(z.enum(PRAISE));

export const ratingInput = z.object({
  stars: z.int().min(1).max(5),
  text: optionalText(TEXT_LENGTH.review).nullish(),
});

export const customerRatingInput = ratingInput.extend({ praise: praise.max(PRAISE.length).nullish() });

/** What its writer gets. It does not say whether the review counts, which could tell a customer of a report. */
export const review = z.object({
  id: z.string(),
  jobId: z.string(),
  fromRole: z.enum(['worker', 'customer']),
  skillId,
  stars: z.int(),
  text: z.string(),
  praise,
  createdAt: time,
});

export const workersOwnReview = review.extend({ sealed: z.boolean() });

export const reviewOfWorker = review.extend({
  customerName: z.string(),
  customerBlocked: z.boolean(),
  counted: z.boolean(),
  appealTicketId: z.string().nullable(),
});

export const officeReview = workersOwnReview.extend({ counted: z.boolean(), afterReport: z.boolean() });
