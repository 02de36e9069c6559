import { useRouter } from "next/router";
import { useState } from "react";
import { withQuery, type QueryValues } from "#Modules/shared/api/address";

/** A list's page, order and filters. */
export interface ListState {
  values: Record<string, string | undefined>;
  /** An empty value removes its name. Unless the change names a page, the list goes back to its first. */
  change(changes: QueryValues): void;
}

const valuesOf = (address: string): Record<string, string> =>
  Object.fromEntries(new URL(address, "http://console").searchParams);

const changed = (address: string, changes: QueryValues): string =>
  withQuery(address.split(/[?#]/)[0] ?? "", {
    ...valuesOf(address),
    pageNo: undefined,
    ...changes,
  });

/** State in the page's address, so that a view can be sent to a colleague. */
export function useAddressState(): ListState {
  const router = useRouter();
  return {
    values: valuesOf(router.asPath),
    change(changes) {
      // The location is read afresh, because a second change may come before the first has rendered.
      const address = changed(location.pathname + location.search, changes);
      void router.replace(address, undefined, { shallow: true, scroll: false });
    },
  };
}

/** State for a list in a dialog, or beside the page's main list. */
export function useLocalState(initial: QueryValues = {}): ListState {
  const [address, setAddress] = useState(withQuery("/", initial));
  return {
    values: valuesOf(address),
    change: (changes) => setAddress((present) => changed(present, changes)),
  };
}
