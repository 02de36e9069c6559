import type { z } from "zod";
import { externalIdField } from "#Modules/areas/users/externalIds";
import { readPhone } from "#Modules/areas/users/phones";
import { todayOf } from "#Modules/areas/users/protection/allowed";
import {
  dateReader,
  toInstant,
  type WrittenDate,
} from "#Modules/platform/files/sheet/dates";
import { fullName } from "#Modules/platform/files/sheet/names";
import { amountReader } from "#Modules/platform/files/sheet/numbers";
import {
  badCell,
  type Sheet,
  type SheetRow,
} from "#Modules/platform/files/sheet/readSheet";
import type { Upload } from "#Modules/platform/files/upload";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import { formatDay } from "#Modules/shared/basics/time";
import { currencyMarks } from "#Modules/shared/money/amounts";
import { CUSTOMER_SHEET, type CustomerField } from "./layout";
import { readBlocked, readExclusion, readKyc } from "./standing";

/** A customer as a sheet gives them. */
export interface Arrival {
  externalId: string;
  name: string;
  email: string;
  phone?: string;
  dateOfBirth?: string;
  createdAt?: string;
  kycStatus: Row<"users">["kycStatus"];
  blocked?: true;
  excludedUntil?: string;
  balance: number;
}

type Cells = SheetRow<CustomerField>["cells"];

const NAME = field.text();

function required(
  label: string,
  schema: z.ZodType<string>,
  cell?: string,
): string {
  if (!cell) throw badCell(`The ${label} is missing.`);
  const { data } = schema.safeParse(cell);
  if (!data) throw badCell(`"${cell.slice(0, 80)}" is no valid ${label}.`);
  return data;
}

/** Gives the function that reads one row of the sheet. */
export function arrivalReader(
  context: ReadContext,
  upload: Upload,
  sheet: Sheet<CustomerField>,
  {
    currency,
    countries,
    callingCode,
  }: Row<"prizeZones"> & { callingCode: string },
): (cells: Cells) => Arrival {
  const today = todayOf(context);
  const readAmount = amountReader(upload, sheet, "balance");
  const dates = {
    joined: dateReader(upload, sheet, "joined"),
    dateOfBirth: dateReader(upload, sheet, "dateOfBirth"),
    excluded: dateReader(upload, sheet, "excluded"),
    excludedUntil: dateReader(upload, sheet, "excludedUntil"),
  };

  function pastDate(name: "joined" | "dateOfBirth", cell: string): WrittenDate {
    const date = dates[name](cell);
    if (date.day > today)
      throw badCell(
        `${formatDay(date.day)}, under ${CUSTOMER_SHEET.columns[name].label}, is in the future.`,
      );
    return date;
  }

  function phoneIn(cell: string): string {
    const read = readPhone(cell, countries, callingCode);
    if ("problem" in read) throw badCell(`"${cell}": ${read.problem}`);
    return read.phone;
  }

  function balanceIn(cells: Cells): number {
    if (
      cells.currency &&
      !currencyMarks(currency).includes(cells.currency.toUpperCase())
    )
      throw badCell(
        `The currency is ${cells.currency}, but the prize zone's is ${currency}. Import each zone from its own sheet.`,
      );
    const balance = cells.balance ? readAmount(cells.balance, currency) : 0;
    if (balance < 0)
      throw badCell(
        `The balance is ${cells.balance}, and a wallet cannot be below zero.`,
      );
    return balance;
  }

  return (cells) => {
    const { phone, dateOfBirth, joined } = cells;
    return {
      externalId: required("id", externalIdField, cells.externalId),
      name: required("name", NAME, fullName(cells)),
      email: required("email", field.email, cells.email),
      phone: phone && phoneIn(phone),
      dateOfBirth: dateOfBirth && pastDate("dateOfBirth", dateOfBirth).day,
      createdAt:
        joined && toInstant(pastDate("joined", joined), context.timeZone),
      kycStatus: readKyc(cells),
      blocked: readBlocked(cells) || undefined,
      excludedUntil: readExclusion(
        cells,
        (name) => dates[name](cells[name]).day,
      ),
      balance: balanceIn(cells),
    };
  };
}
