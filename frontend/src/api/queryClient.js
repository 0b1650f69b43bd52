import { QueryClient } from "@tanstack/react-query";
import i18n from "../i18n";
import { subscribeToDeviceClear } from "./deviceData";
import refreshQueries from "./refreshQueries";

const queryClient = new QueryClient({
  defaultOptions: {
    // "offlineFirst" sends the request without a connection, so the service worker can answer it.
    queries: { retry: false, staleTime: 30_000, networkMode: "offlineFirst" },
    mutations: { networkMode: "always" },
  },
});

subscribeToDeviceClear(() => queryClient.clear());

// The server renders its messages in the language of each request.
i18n.on("languageChanged", () => refreshQueries(queryClient));

export default queryClient;
