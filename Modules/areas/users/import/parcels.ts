import { deflateSync, inflateSync } from "node:zlib";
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
  function pack(): void {
    if (loose.length > 0)
      parcels.push(
        deflateSync(JSON.stringify(loose.splice(0))).toString("base64"),
      );
  }
  return {
    add(arrival) {
      if (loose.push(arrival) === SLICE_USERS) pack();
    },
    finish() {
      pack();
      return parcels;
    },
  };
}

export const unpack = (parcel: string): Arrival[] =>
  JSON.parse(inflateSync(Buffer.from(parcel, "base64")).toString());
