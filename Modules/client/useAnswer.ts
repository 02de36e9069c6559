import useSWR, { type SWRConfiguration, type SWRResponse } from "swr";
import type { QueryValues } from "#Modules/shared/api/address";
import {
  addressOf,
  type DataOf,
  type InputOf,
  type ReadCall,
} from "#Modules/shared/api/calls";
import type { Refusal } from "#Modules/shared/api/refusal";
import { fetchReply } from "./api";

interface Options extends Pick<
  SWRConfiguration,
  "keepPreviousData" | "refreshInterval"
> {
  /** What the page's address adds to the input. */
  query?: QueryValues;
  /** Keeps the answer apart, so that none that was cached earlier stands in for it. */
  cacheKey?: string;
}

/** The `data` of a GET call, kept fresh. A null input makes no call. */
export function useAnswer<C extends ReadCall>(
  call: C,
  input: Partial<InputOf<C>> | null = {},
  { query, cacheKey, ...options }: Options = {},
): SWRResponse<DataOf<C>, Refusal> {
  return useSWR(
    input && addressOf(call, input, query) + (cacheKey ? `#${cacheKey}` : ""),
    async (address: string) => (await fetchReply<DataOf<C>>(address)).data,
    {
      dedupingInterval: 0,
      shouldRetryOnError: (error: Refusal) => error.status >= 500,
      ...options,
    },
  );
}
