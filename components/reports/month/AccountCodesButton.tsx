import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import type { FieldOf } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import type { JournalAccount } from "#Modules/areas/reports/month/accountCodes";
import { useAnswer } from "#Modules/client/useAnswer";
import { ACCOUNT_LABELS } from "#Modules/shared/money/reports";

const SET_CODES = "PUT /v1/admin/ledger/accountCodes";

type Typed = {
  codes: ({ code: string | null } | undefined)[];
  form: { showsParts: boolean };
};

function CodesDialog({
  currency,
  accounts,
}: {
  currency: string;
  accounts: JournalAccount[];
}): ReactNode {
  const wholes = accounts.filter(({ partOf }) => !partOf);
  const parts = accounts.filter(({ partOf }) => partOf);
  const ordered = [...wholes, ...parts];
  const fields = ordered.map(
    ({ name, partOf }, index): FieldOf<typeof SET_CODES> => ({
      name: `codes.${index}.code`,
      label: name,
      help: partOf ? `Part of ${ACCOUNT_LABELS[partOf]}` : undefined,
      optional: true,
      span: 6,
    }),
  );
  return (
    <FormDialog
      title={`Account codes for ${currency}`}
      call={SET_CODES}
      fixed={{ currency }}
      initial={{
        codes: ordered,
        form: { showsParts: parts.some(({ code }) => code) },
      }}
      fields={(entered) => [
        ...fields.slice(0, wholes.length),
        {
          name: "form.showsParts",
          kind: "switch",
          label: "Show each gateway, bank account, income and cost",
          help: "One that has no code of its own takes that of its account.",
        },
        ...((entered as Typed).form.showsParts
          ? fields.slice(wholes.length)
          : []),
      ]}
      toInput={(values) => ({
        codes: ordered.flatMap(({ key }, index) => {
          const typed = (values as Typed).codes[index];
          return typed ? { key, ...typed } : [];
        }),
      })}
    >
      <div>
        Enter the codes from your own chart of accounts. The journal of every
        month uses them.
      </div>
    </FormDialog>
  );
}

export function AccountCodesButton({
  currency,
}: {
  currency: string;
}): ReactNode {
  const { data } = useAnswer("GET /v1/admin/ledger/accountCodes", { currency });
  return (
    <DialogButton
      access={{ edit: "dff.accounts.payments" }}
      variant="outlined"
      disabled={!data}
      dialog={<CodesDialog currency={currency} accounts={data?.items ?? []} />}
    >
      Account codes
    </DialogButton>
  );
}
