import { QueryClient } from "@tanstack/react-query";

export const queryClient: QueryClient = new QueryClient({
  defaultOptions: {
    queries: {
      // Otherwise an offline refresh is paused and never settles.
      networkMode: "always",
      // That mode switches this off.
      refetchOnReconnect: true,
      // The next poll is the retry, and the fan sees the failure at once.
      retry: false,
      gcTime: Infinity,
    },
  },
});
