import { checkWorkerEvent } from '../../rules/workerEvents.js';
import { refuseUnknownOptions } from '../utils/knownOptions.js';

const definitions = new Map();

function offlineRules(name, options) {
  const {
    ahead = () => [],
    latest = 0,
    pages = 1,
    priority = 0,
    restMs = 0,
    migrations = [],
    ...rest
  } = options;
  refuseUnknownOptions(`The offline part of query "${name}"`, rest);
  return { ahead, latest, pages, priority, restMs, migrations };
}

/**
 * Declares one read from the server. Call it at the top of a hook file; the runtime learns of it from that.
 * A query takes at most one argument, `arg`, which must survive JSON. Its cache key is `[name, arg]`.
 *
 * - `fetch(runtime, arg, page)` makes the call.
 * - `rows` makes it a paged list: it names the field of a page that holds the rows. `page` is `{ cursor }`.
 * - `outdatedBy` lists the socket events after which it is fetched again. `isAffected({ arg, payload, data })`
 *   can spare the copies that an event is not about.
 * - `renewEveryMs` renews it while its screen is in front, for changes that no event announces.
 *   Every query is also renewed after Indian midnight.
 * - `startsFrom: { list, by }` opens a record at once from the row of `list` whose field `by` equals `arg`.
 *   With `many`, the record is an array of every such row.
 * - `neededWithScreenOff` fetches it after an event even while the app is not in front.
 * - `offline` saves it on the phone, and renews the saved copies whether or not their screen is open:
 *   - `ahead(runtime)` gives the args that are fetched before she asks, and always kept.
 *   - `latest` is how many other args are kept, most recently fetched first.
 *   - `pages` is how many pages of a list are kept.
 *   - `priority`: when storage is short, higher numbers are saved first.
 *   - `restMs` is the least time between renewals of a copy that no screen shows.
 *   - `migrations` turn data that an older release saved into today's shape. Append one for each change.
 */
export function defineQuery({
  name,
  fetch,
  rows,
  outdatedBy = [],
  isAffected = () => true,
  renewEveryMs = Infinity,
  startsFrom,
  neededWithScreenOff = false,
  offline,
  ...rest
}) {
  refuseUnknownOptions(`Query "${name}"`, rest);
  outdatedBy.forEach(checkWorkerEvent);
  if (startsFrom) checkQuery(startsFrom.list);
  const definition = {
    name,
    fetch,
    rows,
    outdatedBy,
    isAffected,
    renewEveryMs,
    startsFrom,
    neededWithScreenOff,
    offline: offline && offlineRules(name, offline),
    key: (arg) => (arg == null ? [name] : [name, arg]),
    rowsOf: (data) => data?.pages.flatMap((page) => page[rows]) ?? [],
  };
  // Fast Refresh runs a hook file again, so a repeated name cannot throw here. A test keeps names unique.
  definitions.set(name, definition);
  return definition;
}

/** The `ahead` of a query that takes no argument. */
export const always = () => [undefined];

export function checkQuery(definition) {
  if (!definitions.has(definition?.name))
    throw new Error(`Expected a query from defineQuery, got ${definition}`);
}

export const allQueries = () => [...definitions.values()];

/** The definition behind an entry of React Query's cache. */
export const definitionOf = ({ queryKey }) => definitions.get(queryKey[0]);

/** For an action's `refreshes`, when it changes what this event would announce. */
export function queriesOutdatedBy(event) {
  checkWorkerEvent(event);
  return allQueries().filter(({ outdatedBy }) => outdatedBy.includes(event));
}
