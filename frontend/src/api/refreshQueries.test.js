import { QueryClient, QueryObserver } from "@tanstack/react-query";
import { expect, it, vi } from "vitest";
import refreshQueries from "./refreshQueries";

const queryKey = ["lessons", "list"];

/** Returns query options whose first request stays in flight until `resolveFirstRequest()`. */
function createDelayedQuery(options = {}) {
  let resolveFirstRequest;
  const firstResponse = new Promise((resolve) => (resolveFirstRequest = () => resolve("outdated")));
  const queryFn = vi.fn().mockReturnValueOnce(firstResponse).mockResolvedValue("current");
  return { query: { queryKey, queryFn, staleTime: 30_000, ...options }, resolveFirstRequest };
}

it("replaces the first request of a displayed query", async () => {
  const queryClient = new QueryClient();
  const { query, resolveFirstRequest } = createDelayedQuery();
  new QueryObserver(queryClient, query).subscribe(() => {});

  const refresh = refreshQueries(queryClient, ["lessons"]);
  resolveFirstRequest();
  await refresh;

  expect(queryClient.getQueryData(queryKey)).toBe("current");
});

it.each([undefined, "cached"])(
  "discards the request of a query that is not displayed, with data=%s",
  async (cachedData) => {
    const queryClient = new QueryClient();
    const { query, resolveFirstRequest } = createDelayedQuery();
    queryClient.setQueryData(queryKey, cachedData, { updatedAt: 1 });
    const prefetch = queryClient.prefetchQuery(query);

    await refreshQueries(queryClient);
    resolveFirstRequest();
    await prefetch;

    expect(await queryClient.fetchQuery(query)).toBe("current");
  },
);

it.each([
  ["a static query", { staleTime: "static" }],
  ["a query under another key", { queryKey: ["quizzes"] }],
])("keeps the request of %s", async (_, options) => {
  const queryClient = new QueryClient();
  const { query, resolveFirstRequest } = createDelayedQuery(options);
  const request = queryClient.fetchQuery(query);

  await refreshQueries(queryClient, ["lessons"]);
  resolveFirstRequest();

  expect(await request).toBe("outdated");
});
