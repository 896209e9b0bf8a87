import { defineQuery, queriesOutdatedBy } from '../api/defineQuery.js';
import { useRuntime } from '../context/runtime.js';
import { useAction } from './useAction.js';
import { badgesQuery } from './useBadges.js';
import { myJobsQuery, wonJobQuery } from './useJobs.js';
import { usePages } from './useServerData.js';
import { useTicketOpening } from './useTickets.js';

const SKILLS_WITH_SAVED_REVIEWS = 3;

/** Release 1.0 had no praise and no appeals. */
const withPraiseAndAppeals = (saved) => ({
  ...saved,
  pages: saved.pages.map((page) => ({
    ...page,
    reviews: page.reviews.map((review) => ({ ...review, praise: [], counted: true, appealTicketId: null })),
  })),
});

/** Her reviews in one skill, or with no argument in all. */
const reviewsQuery = defineQuery({
  name: 'reviews',
  rows: 'reviews',
  fetch: ({ api }, skillId, page) => api.badges.reviews({ skillId, ...page }),
  outdatedBy: ['badge:update', 'block:update', 'ticket:update', 'customer:update'],
  isAffected: ({ arg: skillId, payload }) => !skillId || !payload.skillId || skillId === payload.skillId,
  offline: {
    ahead({ serverData }) {
      const badges = serverData.read(badgesQuery) ?? [];
      return [undefined, ...badges.slice(0, SKILLS_WITH_SAVED_REVIEWS).map(({ skillId }) => skillId)];
    },
    latest: 2,
    migrations: [withPraiseAndAppeals],
  },
});

export const useReviews = (skillId) => usePages(reviewsQuery, skillId);

export function useCustomerRating(jobId, options) {
  const { api, serverData } = useRuntime();
  return useAction((review) => api.badges.rateCustomer(jobId, review), {
    refreshes: [myJobsQuery, wonJobQuery],
    findOut: async () => (await serverData.ask(wonJobQuery, jobId)).starsGiven,
    ...options,
  });
}

/** An appeal is a ticket about the review. */
export const useReviewAppeal = (options) =>
  useTicketOpening({ refreshes: queriesOutdatedBy('ticket:update'), ...options });
