import { MutationCache, QueryCache, QueryClient, type QueryStatus } from "@tanstack/react-query";
import { sessionCall } from "@/lib/contracts/sign-in";
import type { ApiError } from "./api";

declare module "@tanstack/react-query" {
  interface Register {
    defaultError: ApiError;
  }
}

export function hasFailed({ state }: { state: { status: QueryStatus } }): boolean {
  return state.status === "error";
}

/** Nothing polls: figures refresh on navigation and after an action. */
export function createQueryClient(): QueryClient {
  function onError(error: ApiError): void {
    // Their session may have ended, or their place in the practice.
    if ([401, 403].includes(error.status)) void client.invalidateQueries({ queryKey: [sessionCall.path] });
  }
  const client = new QueryClient({
    queryCache: new QueryCache({
      onError(error, query) {
        // What is gone, or no longer theirs to see, must not come back on screen while it is asked for again.
        if ([403, 404].includes(error.status)) query.setState({ data: undefined });
        onError(error);
      },
    }),
    mutationCache: new MutationCache({ onError }),
    defaultOptions: {
      queries: {
        retry: false,
        refetchOnWindowFocus: false,
        refetchOnReconnect: hasFailed,
        networkMode: "always",
      },
      mutations: { networkMode: "always" },
    },
  });
  return client;
}
