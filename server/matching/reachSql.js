import sql from 'sql-template-tag';
import { kmBetween } from '../../rules/geo.js';
import { MINUTE_MS, toMs } from '../../rules/indianTime.js';
import { bookedEnd } from '../../rules/pay.js';
import { SPARE_MINUTES } from '../../rules/reach.js';
import { estimatedTravelMinutes, estimatedTravelSeconds } from '../../rules/travel.js';

// The estimate rounds to a second, so the pace is read from a very long trip.
const LONG_TRIP_KM = 1e12;

/** Spans of time, each `[fromMs, toMs]`, as the text of a `tstzmultirange`. */
export const timeSpans = (spans) =>
  `{${spans.map((span) => `[${span.map((time) => new Date(time).toISOString())})`)}}`;

const stopsOf = ({ lat, lng, heldJobs }) => [
  { lat, lng, ends: '-infinity' },
  ...heldJobs.map((job) => ({ lat: job.lat, lng: job.lng, starts: job.startAt, ends: bookedEnd(job) })),
];

/** The hours in which a trip could be too long. Any job within the radius that is clear of them can be reached. */
function tightHours(worker, now) {
  const longestTripMs = (place) =>
    (estimatedTravelMinutes(worker.radiusKm + kmBetween(worker, place), worker.travelMode) +
      SPARE_MINUTES +
      1) *
    MINUTE_MS;
  const aroundHeld = worker.heldJobs.map((job) => [
    toMs(job.startAt) - longestTripMs(job),
    Math.max(now, bookedEnd(job)) + longestTripMs(job),
  ]);
  return [[toMs(now), toMs(now) + longestTripMs(worker)], ...aroundHeld];
}

const isClearOf = (spans) => sql`not tstzrange(o.start_at, o.end_at) && ${timeSpans(spans)}::tstzmultirange`;

/** A condition on the open job `o`, which holds exactly when `reachProblem` in rules/reach.js finds none. */
export function isInReach({ worker, now }) {
  const tight = tightHours(worker, now);
  const secondsPerKm = estimatedTravelSeconds(LONG_TRIP_KM, worker.travelMode) / LONG_TRIP_KM;
  const fits = sql`fits_between(${JSON.stringify(stopsOf(worker))}, ${now}, ${secondsPerKm}, ${SPARE_MINUTES},
    o.x, o.y, o.z, o.start_at, o.end_at)`;
  const held = worker.heldJobs.map((job) => [job.startAt, bookedEnd(job)]);
  // `fits_between` alone gives the same answer. The quick tests around it spare most jobs that call.
  return sql`(
    o.start_at >= ${new Date(Math.max(...tight.flat()))}
    or ${held.length > 0 ? sql`${isClearOf(tight)} or (${isClearOf(held)} and ${fits})` : fits})`;
}
