import { useMemo } from 'react';
import { isBiddingOpen } from '../../rules/bidding.js';
import { indianDayNumber, MINUTE_MS } from '../../rules/indianTime.js';
import { defineQuery, queriesOutdatedBy } from '../api/defineQuery.js';
import { useRuntime } from '../context/runtime.js';
import { useAction } from './useAction.js';
import { useMe } from './useMe.js';
import { useNow, useToday } from './useNow.js';
import { usePages } from './useServerData.js';

/** The days that the list can be narrowed to, as the server names them. */
export const FILTER_DAYS = ['today', 'tomorrow', 'later'];

const NEAREST = { sort: 'nearest' };
const PICKS = { sort: 'picks' };

/**
 * The open jobs that suit her. Its argument has a `sort` of "nearest", "best" or "picks", and may have a `skillId`
 * and a `day`. A day comes with its `dayNumber`, so that yesterday's "tomorrow" is never taken for today's.
 */
export const matchedJobsQuery = defineQuery({
  name: 'matched',
  rows: 'jobs',
  async fetch({ api, clock }, { sort, skillId, day }, page) {
    if (sort === PICKS.sort) return api.matching.picks({ day });
    const reply = await api.matching.matched({ sort, skillId, day, ...page });
    return { ...reply, countedOn: indianDayNumber(clock.now()) };
  },
  outdatedBy: [
    'job:new',
    'job:gone',
    'job:awarded',
    'job:update',
    'bid:update',
    'badge:update',
    'customer:update',
    'me:update',
  ],
  // No event announces other workers' bids, or the jobs just outside her search, which the search tips count.
  renewEveryMs: 2 * MINUTE_MS,
  offline: { ahead: () => [NEAREST, PICKS, { sort: 'best' }], latest: 4, restMs: 5 * MINUTE_MS },
});

const filterDayOf = (job, now) =>
  FILTER_DAYS[Math.min(2, indianDayNumber(job.startAt) - indianDayNumber(now))];

const dayArg = (day, now) => day && { day, dayNumber: indianDayNumber(now) };

/** A job leaves a list when its bidding closes, and changes its day at midnight, with or without signal. */
export function useOpenRows(rows, { skillId, day } = {}) {
  const now = useNow();
  return useMemo(
    () =>
      rows.filter(
        (job) =>
          isBiddingOpen(job, now) &&
          (!skillId || job.skillId === skillId) &&
          (!day || filterDayOf(job, now) === day),
      ),
    [rows, skillId, day, now],
  );
}

const NO_ROWS = [];

/** Off duty a list is empty, whatever was saved. On duty, one that was fetched off duty has yet to load. */
function useListForDuty(arg) {
  const { online } = useMe();
  const list = usePages(matchedJobsQuery, arg);
  if (!online) return { ...list, rows: NO_ROWS, hasMore: false };
  return list.data?.online ? list : { ...list, rows: NO_ROWS, data: undefined };
}

/** A list that is all on the phone is filtered there, at once. A longer one is filtered by the server. */
export function useMatchedJobs({ sort, skillId, day }) {
  const today = useToday();
  const whole = useListForDuty({ sort });
  const narrowed = useListForDuty(whole.hasMore ? { sort, skillId, ...dayArg(day, today) } : { sort });
  const rows = useOpenRows((narrowed.data ? narrowed : whole).rows, { skillId, day });
  const showsAPart = !narrowed.data && rows.length > 0;
  return { ...narrowed, rows, ...(showsAPart && { data: whole.data, hasMore: true }) };
}

/** The few jobs to suggest, each with the `pick` that says why. Off duty they are only her invitations. */
export function usePicks(day) {
  const { online } = useMe();
  const { rows } = usePages(matchedJobsQuery, { ...PICKS, ...dayArg(day, useToday()) });
  return useOpenRows(useMemo(() => rows.filter((job) => online || job.invited), [rows, online]));
}

/** Gives a function that fetches each day's picks, so that they are there when she chooses a day. */
export function usePicksAhead() {
  const { serverData, clock } = useRuntime();
  return () =>
    FILTER_DAYS.forEach((day) =>
      serverData.prefetch(matchedJobsQuery, { ...PICKS, ...dayArg(day, clock.now()) }),
    );
}

/** The open jobs whose customers have asked for her. */
export const useInvitations = () => usePicks().filter((job) => job.invited);

/**
 * The whole list's `total`, its `counts` by skill and day, and the `searchTips` that would bring more jobs.
 * Counts that were made before midnight are left out.
 */
export function useJobOverview() {
  const { online } = useMe();
  const today = useToday();
  const { data, rows, hasMore } = useListForDuty(NEAREST);
  const jobs = useOpenRows(rows);
  if (!data) return undefined;

  const advice = { searchTips: online ? data.openings : [], hasDayOff: data.hasDayOff };
  if (online && !hasMore) {
    const counts = jobs.map((job) => ({ skillId: job.skillId, day: filterDayOf(job, today), jobs: 1 }));
    return { ...advice, total: jobs.length, counts };
  }
  return data.countedOn === indianDayNumber(today)
    ? { ...advice, total: data.total, counts: data.counts }
    : advice;
}

/** How many of an overview's `counts` pass these filters. */
export const countJobs = (counts, { skillId, day }) =>
  counts
    .filter((count) => (!skillId || count.skillId === skillId) && (!day || count.day === day))
    .reduce((sum, count) => sum + count.jobs, 0);

/** What a search tip would change, whatever its count. */
export const changeOfTip = ({ kind, radiusKm, skillId, slot, dayPart }) =>
  [kind, radiusKm, skillId, slot?.weekday, dayPart].join();

/**
 * `run(tip)` gives that search tip as it stands now, or null if its jobs have gone. `askForTips()` gives the
 * latest tips, where they are not those of her whole list.
 */
export function useSearchTipCheck(askForTips, options) {
  const { serverData } = useRuntime();
  async function check(tip) {
    const tips = askForTips ? await askForTips() : (await serverData.ask(matchedJobsQuery, NEAREST)).openings;
    return tips.find((latest) => changeOfTip(latest) === changeOfTip(tip)) ?? null;
  }
  return useAction(check, { refreshes: queriesOutdatedBy('job:gone'), ...options });
}
