import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { timeColumn } from "#components/common/list/columns";
import { Person } from "#components/common/Person";
import { ZONE_CHOICE } from "#components/common/pickers";
import { RecordScreen } from "#components/common/RecordScreen";
import { Status } from "#components/common/Values";
import { choicesOf } from "#Modules/client/choices";
import { useAllowed } from "#Modules/client/pageContext";
import { CUSTOMER_ROLE } from "#Modules/shared/access/permissions";
import { USER_STATUSES } from "#Modules/shared/customers/protection";
import { BlockButton } from "./BlockButton";
import { KYC_CHOICE, USER_FIELDS } from "./userFields";

export function UsersScreen(): ReactNode {
  const editable = useAllowed({ edit: "dff.users.list" });
  return (
    <RecordScreen
      title="Users list"
      noun="user"
      area="dff.users.list"
      calls={{
        list: "GET /v1/admin/user/list",
        add: "POST /v1/admin/user",
        edit: "PUT /v1/admin/user/:id",
      }}
      fixed={{ role: CUSTOMER_ROLE }}
      exportable
      empty="No users yet. The customer app reports them as they sign up."
      filters={[
        { kind: "search", label: "Search by name, email or phone" },
        { kind: "dates" },
        ZONE_CHOICE,
        KYC_CHOICE,
        {
          kind: "choice",
          name: "status",
          label: "Status",
          choices: choicesOf([
            ...USER_STATUSES.toReversed(),
            "closedWithMoney",
          ]),
        },
        {
          kind: "choice",
          name: "foreignPhone",
          label: "Phone",
          choices: [{ value: "true", label: "From outside the zone" }],
        },
      ]}
      columns={[
        {
          title: "User",
          sort: "name",
          cell: (row) => <Person name={row.name} userId={row.id} />,
        },
        {
          title: "Email and phone",
          cell: (row) => (
            <>
              {row.email}
              <Typography
                component="div"
                variant="caption"
                color="textSecondary"
              >
                {row.phone}
              </Typography>
            </>
          ),
        },
        { title: "Prize zone", cell: (row) => row.zoneName },
        { title: "KYC", cell: (row) => <Status value={row.kycStatus} /> },
        {
          title: "Status",
          cell: (row) => <Status value={row.status} />,
        },
        timeColumn("Joined", "createdAt", { sortable: true }),
      ]}
      tint={(row) => (row.blocked ? "error" : undefined)}
      rowActions={
        editable
          ? (row) => row.status !== "erased" && <BlockButton user={row} />
          : undefined
      }
      defaults={{ kycStatus: "pending" }}
      fields={USER_FIELDS}
    />
  );
}
