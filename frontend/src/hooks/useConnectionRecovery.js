import { useQueryClient } from "@tanstack/react-query";
import { useEffect, useEffectEvent, useSyncExternalStore } from "react";
import { getIsOffline, subscribeToConnection } from "../api/connection";
import { fetchHealth } from "../api/health";
import { flushOutbox } from "../api/outbox";
import refreshQueries from "../api/refreshQueries";

const RETRY_INTERVAL_MS = 5000;

/** The adapter records the result, so a failure needs no handling here. */
function probeServer() {
  return fetchHealth().catch(() => {});
}

/**
 * Returns whether the server is unreachable. Probes it while it is, and sends the outbox while it
 * is not. `onRefusal(request, error)` reports a queued request that the server refused.
 */
export default function useConnectionRecovery(onRefusal) {
  const isOffline = useSyncExternalStore(subscribeToConnection, getIsOffline);
  const queryClient = useQueryClient();
  const reportRefusal = useEffectEvent(onRefusal);

  useEffect(() => {
    const synchronize = isOffline
      ? probeServer
      : () => flushOutbox((request, error) => reportRefusal(request, error));
    const timer = setInterval(synchronize, RETRY_INTERVAL_MS);
    if (!isOffline) synchronize();
    return () => {
      clearInterval(timer);
      // Replaces error states and stored copies with fresh data.
      if (isOffline && !getIsOffline()) refreshQueries(queryClient);
    };
  }, [isOffline, queryClient]);

  useEffect(() => {
    window.addEventListener("online", probeServer);
    window.addEventListener("offline", probeServer);
    return () => {
      window.removeEventListener("online", probeServer);
      window.removeEventListener("offline", probeServer);
    };
  }, []);

  return isOffline;
}
