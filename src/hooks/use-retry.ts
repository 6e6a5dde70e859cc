import { useQueryClient } from "@tanstack/react-query";
import { hasFailed } from "./query-client";

/** Asks again for every read on the screen that failed, since some have no error of their own to show. */
export function useRetry(): () => void {
  const queries = useQueryClient();
  return () => void queries.refetchQueries({ type: "active", predicate: hasFailed });
}
