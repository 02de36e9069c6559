import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { JobProgress } from "#components/common/JobProgress";
import { timeColumn } from "#components/common/list/columns";
import { Person } from "#components/common/Person";
import { ZONE_CHOICE } from "#components/common/pickers";
import { RecordScreen } from "#components/common/RecordScreen";
import { Aside, Status } from "#components/common/Values";
import { StandingRequests } from "#components/confirmations/StandingRequests";
import { choicesOf } from "#Modules/client/choices";
import { useAnswer } from "#Modules/client/useAnswer";
import { CUSTOMER_ROLE } from "#Modules/shared/access/permissions";
import { isWaiting } from "#Modules/shared/api/confirmations";
import { MOVING_IN } from "#Modules/shared/customers/movingIn";
import { USER_STATUSES } from "#Modules/shared/customers/protection";
import { BlockButton } from "./BlockButton";
import { ImportUsersDialog } from "./ImportUsersDialog";
import { KYC_CHOICE, USER_FIELDS } from "./userFields";

export function UsersScreen(): ReactNode {
  const requests = useAnswer("GET /v1/admin/confirmation/standing", {
    subjectKind: MOVING_IN,
  });
  const awaited = requests.data?.items.some(isWaiting);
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
        { kind: "dates" },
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
            <div style={{ minWidth: 180, overflowWrap: "anywhere" }}>
              {row.email}
              <Aside>{row.phone}</Aside>
            </div>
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
      rareActions={(row) =>
        row.status !== "erased" && <BlockButton user={row} />
      }
      defaults={{ kycStatus: "pending" }}
      fields={USER_FIELDS}
      actions={
        <DialogButton
          access={{ edit: "dff.users.list" }}
          variant="outlined"
          dialog={<ImportUsersDialog />}
        >
          Import customers
        </DialogButton>
      }
    >
      <StandingRequests subjectKind={MOVING_IN} />
      <JobProgress subjects={[MOVING_IN]} expected={awaited} />
    </RecordScreen>
  );
}
