import { useRouter } from "next/router";
import { useRef, useState } from "react";
import { withQuery, type QueryValues } from "#Modules/shared/api/address";

/** A list's page, order and filters. */
export interface ListState {
  values: Record<string, string | undefined>;
  /** An empty value removes its name. Unless the change names a page, the list goes back to its first. */
  change(changes: QueryValues): void;
}

/** The change that removes these names. */
export const cleared = (names: string[]): QueryValues =>
  Object.fromEntries(names.map((name) => [name, ""]));

const valuesOf = (address: string): Record<string, string> =>
  Object.fromEntries(new URL(address, "http://console").searchParams);

const IN_PLACE = { shallow: true, scroll: false };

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
      void router.replace(address, undefined, IN_PLACE);
    },
  };
}

/** The row that the address names. Opening one is a step in the browser's history, so that Back closes it. */
export function useOpenRow(): {
  id?: string;
  open(row: { id: number }): void;
  close(): void;
} {
  const router = useRouter();
  const stepped = useRef(false);
  function addressWith(open?: number): string {
    const address = location.pathname + location.search;
    return changed(address, { open, pageNo: valuesOf(address).pageNo });
  }
  return {
    id: valuesOf(router.asPath).open,
    async open({ id }) {
      // Back reloads the page's data, unless both steps are shallow.
      await router.replace(addressWith(), undefined, IN_PLACE);
      stepped.current = true;
      await router.push(addressWith(id), undefined, IN_PLACE);
    },
    close() {
      if (stepped.current) router.back();
      else void router.replace(addressWith(), undefined, IN_PLACE);
      stepped.current = false;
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
