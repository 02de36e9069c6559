import {
  DESTINATION_KINDS,
  type DestinationKind,
} from "#Modules/shared/money/destinations";

export const destinationFacts = (row: {
  destination: string;
  destinationKind: DestinationKind | null;
}): Record<string, string> => ({
  Destination: row.destination,
  "Kind of destination": row.destinationKind
    ? DESTINATION_KINDS[row.destinationKind]
    : "Plain text, for paying by hand",
});
