import type { z } from "zod";
import { playerFields } from "#Modules/areas/assets/players";
import { readPosition } from "#Modules/areas/assets/positions";
import { plainHeading } from "#Modules/platform/files/sheet/layout";
import { fullName, nameColumns } from "#Modules/platform/files/sheet/names";
import { numberReader } from "#Modules/platform/files/sheet/numbers";
import {
  badCell,
  type Sheet,
  type SheetLayout,
  type SheetRow,
} from "#Modules/platform/files/sheet/readSheet";
import type { Upload } from "#Modules/platform/files/upload";
import { LIMITS } from "#Modules/shared/api/limits";
import { isRefusal } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { POSITIONS } from "#Modules/shared/dff/scoring";

export const SQUAD_LIST = {
  kind: "squadList",
  maxRows: LIMITS.importRows,
  columns: {
    ...nameColumns("player", "player name"),
    position: {
      label: "Position",
      headings: ["position", "pos"],
      fallbacks: ["element type", "positions", "role"],
      required: true,
    },
    price: {
      label: "Price",
      headings: ["price", "credits", "cost"],
      fallbacks: ["now cost"],
    },
    club: {
      label: "Club",
      headings: ["club", "club name", "team", "team name"],
      fallbacks: ["squad", "current club name"],
    },
    league: { label: "League", headings: ["league", "league name"] },
    feedRef: {
      label: "Reference",
      headings: ["reference", "ref", "feed ref", "feed reference"],
      exact: true,
    },
    listedId: {
      label: "Id in this list",
      headings: [],
      fallbacks: ["player id", "element", "id"],
    },
    active: { label: "Active", headings: ["active"] },
  },
} satisfies SheetLayout;

export type SquadField = keyof typeof SQUAD_LIST.columns;

const optionalText = field.text().optional();
const rowFields = playerFields
  .omit({ clubId: true })
  .extend({ club: optionalText, league: optionalText, listedId: optionalText });

export type ListedPlayer = z.output<typeof rowFields>;

/** Reads a row under the same rules as the form. Its refusal names the fault. */
export function playerReader(
  upload: Upload,
  sheet: Sheet<SquadField>,
): (row: SheetRow<SquadField>) => ListedPlayer {
  const readPrice = numberReader(upload, sheet, "price");
  // The Fantasy Premier League counts prices in tenths, and numbers the positions.
  const inTenths = plainHeading(sheet.headings.price ?? "") === "nowcost";
  const numbered =
    plainHeading(sheet.headings.position ?? "") === "elementtype";
  return ({ cells }) => {
    const name = fullName(cells);
    if (!name) throw badCell("The name is missing.");
    const position =
      (numbered && POSITIONS[Number(cells.position) - 1]) ||
      readPosition(cells.position);
    // A spreadsheet's formula can leave 8.499999999999999 for 8.5.
    const price =
      cells.price &&
      Number((readPrice(cells.price) / (inTenths ? 10 : 1)).toFixed(6));
    try {
      return field.parseInput(rowFields, {
        ...cells,
        name,
        position,
        ...(cells.price && { price }),
      });
    } catch (error) {
      if (!isRefusal(error)) throw error;
      const faults = Object.entries(error.fields ?? {});
      throw badCell(
        faults
          .map(
            ([key, fault]) =>
              `${SQUAD_LIST.columns[key as SquadField].label}: ${fault}`,
          )
          .join(" "),
      );
    }
  };
}
