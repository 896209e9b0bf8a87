import { hashKey, QueryCache, QueryClient, replaceEqualDeep } from '@tanstack/react-query';
import { checkQuery } from '../api/defineQuery.js';
import { isRefusal } from '../utils/failure.js';

const RENEW_FAILED_MS = 10_000;
const FRESH_MS = 30_000;

const DEFAULT_OPTIONS = {
  queries: {
    staleTime: FRESH_MS,
    refetchOnWindowFocus: false,
    // Data that is on show but could not be renewed is asked for again by itself.
    refetchInterval: ({ state }) =>
      Boolean(state.data && state.error && !isRefusal(state.error)) && RENEW_FAILED_MS,
    // A retry that finds the app offline pauses, and runs when the signal is back.
    retry: (failures, error) => error.code === 'offline' && failures < 5,
  },
  // By default, a write made offline would be held and sent later.
  mutations: { networkMode: 'always', gcTime: 0 },
};

/** Matches rows by id, not by place, so that a row added at the top redraws none of the others. */
function keepUnchangedRows({ rows, rowsOf }, before, after) {
  const shared = replaceEqualDeep(before, after);
  if (shared === before) return before;
  const earlier = new Map(rowsOf(before).map((row) => [row.id, row]));
  const kept = (page) => page[rows].map((row) => replaceEqualDeep(earlier.get(row.id), row));
  return { ...shared, pages: shared.pages.map((page) => ({ ...page, [rows]: kept(page) })) };
}

const pagingOptions = (definition) => ({
  initialPageParam: null,
  getNextPageParam: (page) => page.nextCursor,
  structuralSharing: (before, after) => keepUnchangedRows(definition, before, after),
});

/** React Query's cache, reached through a query's definition and its argument. */
export function createServerData(runtime) {
  const { clock, connection } = runtime;
  // React Query dates data by the phone's clock, which she can change. These are the server's times.
  const fetchTimes = new Map();
  const queryCache = new QueryCache();
  const queryClient = new QueryClient({ queryCache, defaultOptions: DEFAULT_OPTIONS });

  queryCache.subscribe(({ type, action, query }) => {
    if (type === 'removed') fetchTimes.delete(query.queryHash);
    // Loading a further page leaves the earlier ones as old as they were.
    if (action?.type === 'success' && (action.manual || !query.state.fetchMeta?.fetchMore))
      fetchTimes.set(query.queryHash, clock.now());
  });

  function startingOptions({ key, fetch, startsFrom: { list, by, many } }, arg) {
    const rowsIn = (query) => list.rowsOf(query.state.data).filter((row) => row[by] === arg);
    const newestHolder = () =>
      queryCache
        .findAll({ queryKey: [list.name] })
        .sort((a, b) => b.state.dataUpdatedAt - a.state.dataUpdatedAt)
        .find((query) => rowsIn(query).length > 0);
    return {
      initialData() {
        const holder = newestHolder();
        if (!holder) return undefined;
        fetchTimes.set(hashKey(key(arg)), fetchTimes.get(holder.queryHash));
        return many ? rowsIn(holder) : rowsIn(holder)[0];
      },
      initialDataUpdatedAt: () => newestHolder()?.state.dataUpdatedAt,
      refetchOnMount: 'always',
      // The screen is painted from the list's copy before the call is made.
      queryFn: () => new Promise((resolve) => setTimeout(resolve)).then(() => fetch(runtime, arg, {})),
      // The list is kept up to date and a closed record is not, so the next visit starts from the list again.
      gcTime: 0,
    };
  }

  function options(definition, arg) {
    checkQuery(definition);
    return {
      queryKey: definition.key(arg),
      queryFn: ({ pageParam }) => definition.fetch(runtime, arg, { cursor: pageParam ?? undefined }),
      ...(definition.rows && pagingOptions(definition)),
      ...(definition.startsFrom && startingOptions(definition, arg)),
      ...(definition.offline && { gcTime: Infinity }),
    };
  }

  const read = (definition, arg) => queryClient.getQueryData(definition.key(arg));

  /** The server's answer to a call made now; of a list, the first page. It leaves the cache alone. */
  const ask = (definition, arg) => definition.fetch(runtime, arg, {});

  return {
    queryClient,
    /** React Query's options for this query. */
    options,
    /** What the cache holds, however old. */
    read,
    /** The server's time when the data of this cache entry was fetched. */
    fetchedAt: ({ queryHash }) => fetchTimes.get(queryHash),
    restoreFetchedAt: (queryHash, at) => fetchTimes.set(queryHash, at),
    ask,

    /** Puts a write's reply, or a function of the cached data, in the cache. An older fetch cannot undo it. */
    async write(definition, arg, data) {
      const queryKey = definition.key(arg);
      await queryClient.cancelQueries({ queryKey, exact: true });
      return queryClient.setQueryData(queryKey, data);
    },

    /** Fetches into the cache, in place of any fetch that began earlier. */
    async refetch(definition, arg) {
      const query = { ...options(definition, arg), staleTime: 0 };
      const filter = { queryKey: query.queryKey, exact: true };
      await queryClient.cancelQueries(filter);
      await queryClient.invalidateQueries({ ...filter, refetchType: 'none' });
      return definition.rows ? queryClient.fetchInfiniteQuery(query) : queryClient.fetchQuery(query);
    },

    /** Fetches a list into the cache before a screen needs it, unless it is there and fresh. */
    prefetch: (definition, arg) => queryClient.prefetchInfiniteQuery(options(definition, arg)),

    /** A record for a document, as `{ data, asOf }`: fresh if the server answers, or else saved, with its date. */
    async freshOrDated(definition, arg) {
      const saved = () => ({
        data: read(definition, arg),
        asOf: fetchTimes.get(hashKey(definition.key(arg))),
      });
      if (!connection.get().isConnected && saved().data) return saved();
      try {
        return { data: await ask(definition, arg), asOf: clock.now() };
      } catch (failure) {
        if (isRefusal(failure) || !saved().data) throw failure;
        return saved();
      }
    },
  };
}
