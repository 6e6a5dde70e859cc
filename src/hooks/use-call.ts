import { keepPreviousData, skipToken, useQuery, type UseQueryResult } from "@tanstack/react-query";
import type { Call, InputOf, OutputOf } from "@/lib/contracts/call";
import { ApiError, request } from "./api";

interface Options {
  /** Go on showing the last answer while the next loads, as a search does. */
  keepPrevious?: boolean;
  /** Ask again when the server's queue is full, as quick changes can make it with reads that nobody now awaits. */
  patient?: boolean;
}

/** Reads through a call. With a null input it waits. */
export function useCall<Of extends Call>(
  call: Of,
  input: InputOf<Of> | null,
  { keepPrevious, patient = false }: Options = {},
): UseQueryResult<OutputOf<Of>> {
  return useQuery<unknown>({
    queryKey: [call.path, input],
    queryFn: input === null ? skipToken : ({ signal }) => request(call, input, { signal }),
    retry: (failures, error) => patient && failures < 3 && error instanceof ApiError && error.status === 429,
    placeholderData: keepPrevious ? keepPreviousData : undefined,
  }) as UseQueryResult<OutputOf<Of>>;
}
