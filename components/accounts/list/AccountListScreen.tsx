import type { ReactNode } from "react";
import { DataList, type RowsProps } from "#components/common/list/DataList";
import type { FilterOf } from "#components/common/list/FilterInput";
import { Screen } from "#components/common/Screen";
import { Decisions } from "#components/confirmations/DecisionButtons";
import { CloseDialogContext } from "#Modules/client/dialogs";
import { useAddressState, useOpenRow } from "#Modules/client/listState";
import { useAllowed } from "#Modules/client/pageContext";
import { isWaiting } from "#Modules/shared/api/confirmations";
import {
  ACCOUNT_LISTS,
  listQueryOf,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import { openingColumns } from "./columns";
import { ListTotals } from "./ListTotals";
import {
  RowDialog,
  type RowDetails,
  type RowIn,
  type AccountListCall,
} from "./RowDialog";
import { useAccountFilters } from "./useAccountFilters";

interface Props<List extends AccountList>
  extends RowDetails<RowIn<List>>, Omit<RowsProps<RowIn<List>>, "label"> {
  list: List;
  filters?: FilterOf<AccountListCall>[];
  title: string;
  /** Buttons beside the title. */
  actions?: ReactNode;
  /** Those in the menu beside it. */
  menu?: ReactNode;
  /** The view shows one status, so there is none to choose. */
  oneState?: boolean;
  /** Stands above the filters. */
  children?: ReactNode;
}

/** An Accounts list: filters, totals, a chart, rows, and the details of the row that the address names. */
export function AccountListScreen<List extends AccountList>(
  props: Props<List>,
): ReactNode {
  const {
    list,
    title,
    actions,
    menu,
    oneState,
    children,
    facts,
    rowActions,
    rareActions,
    bulkActions,
    selectable = () => true,
    tint,
    ...rest
  } = props as Props<never> as Props<AccountList>;
  const address = useAddressState();
  const query = listQueryOf(list, address.values);
  const filters = useAccountFilters(
    list,
    rest.filters ?? [],
    Boolean(oneState),
  );
  const editable = useAllowed({ edit: ACCOUNT_LISTS[list].area });
  const { id: openId, open, close } = useOpenRow();
  // While a request waits, deciding it is all that staff can do with its row.
  const actionsOrDecisions = (row: RowIn<AccountList>): ReactNode =>
    row.request?.status === "waiting" ? (
      <Decisions request={row.request} />
    ) : (
      rowActions?.(row)
    );

  return (
    <Screen title={title} actions={actions} rareActions={menu}>
      {children}
      <DataList
        {...rest}
        {...(editable && {
          rowActions: rowActions && actionsOrDecisions,
          rareActions:
            rareActions &&
            ((row: RowIn<AccountList>) =>
              !isWaiting(row.request) && rareActions(row)),
          bulkActions,
        })}
        selectable={(row) => !isWaiting(row.request) && selectable(row)}
        tint={(row) => (isWaiting(row.request) ? "warning" : tint?.(row))}
        exportable
        label={title}
        call={`GET /v1/adminV2/rftBank/${list}/list`}
        state={{ values: query, change: address.change }}
        filters={filters}
        columns={[...openingColumns(list, open), ...rest.columns]}
        onOpen={open}
        summary={({ totals }) =>
          totals.length > 0 && (
            <ListTotals list={list} totals={totals} query={query} />
          )
        }
      />
      {openId && (
        <CloseDialogContext value={close}>
          <RowDialog
            list={list}
            id={openId}
            facts={facts}
            {...(editable && { rowActions, rareActions })}
          />
        </CloseDialogContext>
      )}
    </Screen>
  );
}
