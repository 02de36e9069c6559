import AddIcon from "@mui/icons-material/Add";
import type { ReactNode } from "react";
import type { FormProps } from "#components/common/form/formProps";
import type { ListCall, RowOf } from "#components/common/list/DataList";
import { useAllowed } from "#Modules/client/pageContext";
import type { ScreenKey } from "#Modules/shared/access/menus";
import type { WriteCall } from "#Modules/shared/api/calls";
import { DialogButton } from "./DialogButton";
import { FormDialog } from "./form/FormDialog";
import { DataList, type DataListProps } from "./list/DataList";
import { Screen, type WayBack } from "./Screen";

interface Props<List extends ListCall, Add extends WriteCall>
  extends
    Omit<DataListProps<List>, "label" | "call">,
    Pick<FormProps<Add>, "fields" | "toInput" | "width"> {
  /** The edit takes the fields that adding does, and the row's `id`. */
  calls: {
    list: List;
    add: Add;
    edit: Extract<WriteCall, `PUT ${string}/:id`>;
  };
  title: string;
  subtitle?: string;
  back?: WayBack;
  /** One record, as in "Add gateway". */
  noun: string;
  area: ScreenKey;

  defaults?: object;
  /** The edit form's values, where they differ from the row. */
  toInitial?(row: RowOf<List>): object;
  /** False for a row that is past editing. */
  canChange?(row: RowOf<List>): boolean;
  /** Buttons beside "Add". */
  actions?: ReactNode;
  /** Stands above the list. */
  children?: ReactNode;
}

/** A plain screen: one list, with one form to add and edit its records. */
export function RecordScreen<List extends ListCall, Add extends WriteCall>(
  props: Props<List, Add>,
): ReactNode {
  const {
    title,
    subtitle,
    back,
    noun,
    area,
    calls,
    fields,
    toInput,
    width,
    defaults,
    toInitial,
    canChange = () => true,
    actions,
    rowActions,
    rareActions,
    children,
    ...list
  } = props;
  const access = { edit: area };
  const editable = useAllowed(access);
  const form = { fields, toInput, width };
  const addButton = (
    <DialogButton
      access={access}
      variant="contained"
      startIcon={<AddIcon />}
      dialog={
        <FormDialog
          {...form}
          title={`Add ${noun}`}
          call={calls.add}
          initial={defaults}
        />
      }
    >
      Add {noun}
    </DialogButton>
  );
  const allRowActions = (row: RowOf<List>): ReactNode => (
    <>
      {rowActions?.(row)}
      {canChange(row) && (
        <DialogButton
          access={access}
          dialog={
            <FormDialog
              {...form}
              title={`Edit ${noun}`}
              call={calls.edit as WriteCall as Add}
              fixed={{ id: row.id } as object}
              initial={toInitial?.(row) ?? row}
            />
          }
        >
          Edit
        </DialogButton>
      )}
    </>
  );
  return (
    <Screen
      title={title}
      subtitle={subtitle}
      back={back}
      actions={
        <>
          {actions}
          {addButton}
        </>
      }
    >
      {children}
      <DataList<List>
        empty={
          editable ? `Nothing here yet. Begin with "Add ${noun}".` : undefined
        }
        {...list}
        label={title}
        call={calls.list}
        rowActions={editable || rowActions ? allRowActions : undefined}
        rareActions={editable ? rareActions : undefined}
      />
    </Screen>
  );
}
