import type { ReactNode } from "react";
import type { FieldOf } from "#components/common/form/fields";
import { RecordScreen } from "#components/common/RecordScreen";
import { Status } from "#components/common/Values";
import {
  choicesOf,
  currencyChoices,
  labelledChoices,
} from "#Modules/client/choices";
import { PATHS } from "#Modules/shared/access/menus";
import {
  BANK_FORMATS,
  CSV_SEPARATORS,
  DATE_PATTERNS,
  DECIMAL_MARKS,
  USUAL_CSV_LAYOUT,
} from "#Modules/shared/money/bankFormats";
import { CsvColumnsEditor } from "./CsvColumnsEditor";

type AccountField = FieldOf<"POST /v1/adminV2/rftBank/bankAccounts">;

const area = "dff.accounts.payouts";

const accountFields = (): AccountField[] => [
  {
    name: "name",
    label: "Name",
    span: 6,
    help: "What staff call this account.",
  },
  {
    name: "holder",
    label: "Holder",
    span: 6,
    help: "Your company's name, as the bank has it.",
  },
  {
    name: "currency",
    label: "Currency",
    kind: "choice",
    choices: currencyChoices(),
    span: 6,
  },
  {
    name: "format",
    label: "File format",
    kind: "choice",
    choices: labelledChoices(BANK_FORMATS),
    span: 6,
  },
  { name: "iban", label: "IBAN", optional: true, span: 6 },
  { name: "bic", label: "BIC", optional: true, span: 6 },
  {
    name: "accountNumber",
    label: "Account number",
    optional: true,
    span: 6,
    help: "For an account without an IBAN.",
  },
  { name: "branchCode", label: "IFSC or sort code", optional: true, span: 6 },
];

const CSV_FIELDS: AccountField[] = [
  {
    name: "csvLayout.columns",
    label: "Columns",
    kind: "custom",
    render: (columns, onChange) => (
      <CsvColumnsEditor columns={columns} onChange={onChange} />
    ),
  },
  {
    name: "csvLayout.separator",
    label: "Separator",
    kind: "choice",
    choices: choicesOf(Object.keys(CSV_SEPARATORS)),
    span: 4,
  },
  {
    name: "csvLayout.decimalMark",
    label: "Decimal mark",
    kind: "choice",
    choices: choicesOf(Object.keys(DECIMAL_MARKS)),
    span: 4,
  },
  {
    name: "csvLayout.datePattern",
    label: "Dates",
    kind: "choice",
    choices: choicesOf(DATE_PATTERNS, String),
    span: 4,
  },
  {
    name: "csvLayout.headings",
    label: "Begin with a row of headings",
    kind: "switch",
  },
];

export function BankAccountsScreen(): ReactNode {
  return (
    <RecordScreen
      title="Bank accounts"
      subtitle="The accounts that you pay out from, each with the file format that its bank takes."
      back={{ href: PATHS[area], label: "Fiat Payouts" }}
      noun="bank account"
      area={area}
      width="md"
      calls={{
        list: "GET /v1/adminV2/rftBank/bankAccounts/list",
        add: "POST /v1/adminV2/rftBank/bankAccounts",
        edit: "PUT /v1/adminV2/rftBank/bankAccounts/:id",
      }}
      columns={[
        { title: "Name", sort: "name", cell: (row) => row.name },
        { title: "Currency", sort: "currency", cell: (row) => row.currency },
        { title: "Holder", cell: (row) => row.holder },
        { title: "Account", cell: (row) => row.iban ?? row.accountNumber },
        { title: "File format", cell: (row) => BANK_FORMATS[row.format] },
        {
          title: "Status",
          cell: (row) => (
            <Status value={row.enabled ? "enabled" : "disabled"} />
          ),
        },
      ]}
      defaults={{ enabled: true, csvLayout: USUAL_CSV_LAYOUT }}
      fields={({ format }) => [
        ...accountFields(),
        ...(format === "csv" ? CSV_FIELDS : []),
        {
          name: "enabled",
          label: "Enabled",
          kind: "switch",
          help: "A disabled account makes no new file. Replies to its earlier ones are still read.",
        },
      ]}
    />
  );
}
