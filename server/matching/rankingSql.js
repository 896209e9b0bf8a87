import sql, { empty, raw } from 'sql-template-tag';
import { EARTH_RADIUS_KM } from '../../rules/geo.js';
import { arrayParameter } from '../core/arrayParameter.js';

// Ranks are rounded so that floating-point error cannot break a tie, which the start time must decide.
const rounded = (figure) => sql`round((${figure}) * 1e6::float8) / 1e6::float8`;

// A job with a rank of 1 has its pin at most `kmPerPoint` away.
const SORTS = {
  nearest: { kmPerPoint: 1, rank: (km) => km },
  best: {
    kmPerPoint: 2,
    rank: (km) => sql`${km} * 0.5::float8 + (5 - coalesce(o.customer_rating, 4))
      + 5::float8 * greatest(0, own.rate - o.offered_rate) / own.rate`,
  },
};

/** A point as `[x, y, z]`, like a row's columns of those names. */
export function unitVector(point) {
  const [lat, lng] = [point.lat, point.lng].map((degrees) => (degrees * Math.PI) / 180);
  return [Math.cos(lat) * Math.cos(lng), Math.cos(lat) * Math.sin(lng), Math.sin(lat)];
}

/** The haversine distance from a unit vector to the pin of the open job `o`, by the chord between them. */
const kmFrom = ([x, y, z]) => sql`
  ${raw(String(2 * EARTH_RADIUS_KM))}::float8 * asin(sqrt(
    (o.x - ${x}) * (o.x - ${x}) + (o.y - ${y}) * (o.y - ${y}) + (o.z - ${z}) * (o.z - ${z})) / 2)`;

/** The columns `job_id, rank, start_at` of the open job `o`. */
export const rankColumns = (point, sort) =>
  sql`o.job_id, ${rounded(SORTS[sort].rank(kmFrom(unitVector(point))))} as rank, o.start_at`;

const RING_RANKS = [1.5, 3, 6, 12];
const WIDEST_INNER_RING = 0.55;
// A metre more than the rounding of a rank could need.
const RING_MARGIN_KM = 0.001;

/** Spans of rank from `low` to `high`, lowest first, each with the `km` that hold every job of that span. */
function ringsOf(radiusKm, { sort, after }) {
  const kmFor = (rank) => Math.min(radiusKm, rank * SORTS[sort].kmPerPoint + RING_MARGIN_KM);
  const lowest = after?.[0] ?? 0;
  // A ring that does not fill the page is read again by the next, so one that is nearly the whole circle does not pay.
  const inner = RING_RANKS.filter((rank) => rank > lowest && kmFor(rank) < radiusKm * WIDEST_INNER_RING);
  const high = [...inner, Infinity];
  return { low: [lowest, ...inner], high, km: high.map(kmFor) };
}

/**
 * One page of ranked jobs. It searches ring after ring outward, and stops at the ring that fills the page.
 * `rankedWithin(km)` gives the jobs within a ring's radius as `o`, with their `rankColumns`.
 */
export function pageByRings(radiusKm, page, rankedWithin) {
  const { after, limit } = page;
  const { low, high, km } = ringsOf(radiusKm, page);
  const bestWithin = (ringKm, isInRing) => sql`
    select o.* from ${rankedWithin(ringKm)}
    where ${isInRing} ${after ? sql`and (rank, start_at, job_id) > (${after[0]}, ${after[1]}, ${after[2]})` : empty}
    order by rank, start_at, job_id limit ${limit}`;
  if (km.length === 1) return bestWithin(radiusKm, sql`true`);

  // A lateral join takes the rings in their order. An outer `order by` would make it read them all.
  return sql`
    select job_id, rank, start_at from (
      select unnest(${arrayParameter(low, 'float8')}) as low, unnest(${high}::float8[]) as high, unnest(${km}::float8[]) as km
    ) ring, lateral (${bestWithin(sql`ring.km`, sql`rank >= ring.low and rank < ring.high`)}) page
    limit ${limit}`;
}
