import { pack, unpack } from "#Modules/platform/files/packing";
import type { Arrival } from "./readArrival";

// A user is in many more indexes than a ledger row is.
const SLICE_USERS = 500;

interface Packer {
  add(arrival: Arrival): void;
  finish(): string[];
}

/** Compresses arrivals as they come, a slice's worth at a time, because each thread on their way holds a copy of them all. */
export function newPacker(): Packer {
  const parcels: string[] = [];
  const loose: Arrival[] = [];
  function closeParcel(): void {
    if (loose.length > 0) parcels.push(pack(JSON.stringify(loose.splice(0))));
  }
  return {
    add(arrival) {
      if (loose.push(arrival) === SLICE_USERS) closeParcel();
    },
    finish() {
      closeParcel();
      return parcels;
    },
  };
}

export const arrivalsIn = (parcel: string): Arrival[] =>
  JSON.parse(unpack(parcel).toString());
