/** Whether invalidation would keep the query's request in flight, and cache its result as fresh. */
function isRequestKept(query) {
  // A static query's data cannot be outdated, and it would not be fetched again.
  if (query.options.staleTime === "static") return false;
  return query.state.data === undefined || !query.isActive();
}

/**
 * Marks the queries under `queryKey` (by default all) as stale, discards their requests in flight,
 * and resolves once the displayed ones have been fetched again.
 */
export default async function refreshQueries(queryClient, queryKey) {
  await queryClient.cancelQueries({ queryKey, predicate: isRequestKept });
  // eslint-disable-next-line no-restricted-properties -- The one permitted call.
  await queryClient.invalidateQueries({ queryKey });
}
