import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import {
  BulkDialog,
  ConfirmDialog,
  type BulkCall,
} from "#components/common/form/ConfirmDialog";
import type { Field, FieldOf } from "#components/common/form/fields";
import type { Target } from "#components/common/form/formProps";
import type { AccountRow } from "#Modules/areas/accounts/lists/defineAccountList";
import type { WriteCall } from "#Modules/shared/api/calls";
import { sumsBy } from "#Modules/shared/basics/sums";
import { countOf } from "#Modules/shared/basics/text";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import { formatMoney, formatSums } from "#Modules/shared/money/amounts";

/** Something that staff do to a row of a list, or to many at once. */
export interface RowAction<Name extends string = never> {
  list: AccountList;
  label: string;
  /** Says what will happen. */
  effect: ReactNode;
  success: string;
  fields?: Field<Name>[];
  initial?: object;
  destructive?: boolean;
}

interface Props<C extends WriteCall> extends Target<C> {
  action: NoInfer<RowAction<FieldOf<C>["name"]>>;
}

const describe = ({ userName, amount, currency }: AccountRow): string =>
  `${userName}, ${formatMoney(amount, currency)}`;

const describeSums = (rows: AccountRow[]): string =>
  formatSums(
    sumsBy(
      rows,
      (row) => row.currency,
      (row) => row.amount,
    ),
  );

export function RowButton<C extends WriteCall>({
  action,
  row,
  call,
  fixed,
}: Props<C> & { row: AccountRow }): ReactNode {
  const { list, label, effect, ...form } = action;
  const dialog = (
    <ConfirmDialog
      {...form}
      title={`${label}: ${ACCOUNT_LISTS[list].noun} ${row.id}`}
      call={call}
      fixed={Object.assign({ id: row.id }, fixed)}
      submitLabel={label}
    >
      <strong>{describe(row)}.</strong> {effect}
    </ConfirmDialog>
  );
  return (
    <DialogButton
      color={form.destructive ? "error" : "success"}
      dialog={dialog}
    >
      {label}
    </DialogButton>
  );
}

export function BulkButton<C extends BulkCall>({
  action,
  rows,
  onDone,
  ...target
}: Props<C> & {
  rows: AccountRow[];
  onDone(): void;
  nextStep?: ReactNode;
}): ReactNode {
  const { list, label, effect, ...form } = action;
  const dialog = (
    <BulkDialog
      {...form}
      title={`${label}: ${countOf(rows.length, ACCOUNT_LISTS[list].noun)}`}
      {...target}
      submitLabel={label}
      rows={rows}
      describe={(row) => `${row.id}: ${describe(row)}`}
      onDone={onDone}
    >
      <strong>Total: {describeSums(rows)}.</strong> {effect}
    </BulkDialog>
  );
  return (
    <DialogButton
      variant={form.destructive ? "outlined" : "contained"}
      color={form.destructive ? "error" : "success"}
      disabled={rows.length === 0}
      dialog={dialog}
    >
      {label} ({rows.length})
    </DialogButton>
  );
}
