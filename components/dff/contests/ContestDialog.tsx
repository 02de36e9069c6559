import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { FieldGrid } from "#components/common/form/FieldInput";
import { FormDialog } from "#components/common/form/FormDialog";
import type { FormProps } from "#components/common/form/formProps";
import { useItems } from "#Modules/client/choices";
import type { ContestTerms } from "#Modules/shared/dff/contestTerms";
import { BandEditor } from "./BandEditor";
import {
  contestFields,
  termFields,
  withFirstRanks,
  type TermsCall,
} from "./contestFields";
import { lossCaution } from "./lossCaution";

interface Props<C extends TermsCall> extends Pick<
  FormProps<C>,
  "title" | "call" | "fixed" | "initial"
> {
  fixedZone?: boolean;
}

const NEW_CONTEST = {
  minEntries: 2,
  entriesPerUser: 1,
  prizeBands: [{ toRank: 1, amount: "" }],
};

function TermsForm({
  currencyOf,
  fixedZone,
}: {
  currencyOf(zoneId: unknown): string | undefined;
  fixedZone?: boolean;
}): ReactNode {
  const currency = currencyOf(useWatch({ name: "prizeZoneId" }));
  return (
    <>
      <FieldGrid fields={termFields(currency, fixedZone)} autoFocus />
      <Typography variant="h3">Prizes of a full instance</Typography>
      {currency ? (
        <BandEditor currency={currency} />
      ) : (
        <Typography color="textSecondary">
          Choose a prize zone first. Prizes are in its currency.
        </Typography>
      )}
    </>
  );
}

/** The form for a contest's or a game contest's terms. */
export function ContestDialog<C extends TermsCall>({
  fixedZone,
  initial = NEW_CONTEST,
  ...form
}: Props<C>): ReactNode {
  const zones = useItems("GET /v1/admin/prizeZone/list");
  const currencyOf = (zoneId: unknown): string | undefined =>
    zones?.find(({ id }) => id === zoneId)?.currency;
  return (
    <FormDialog<TermsCall>
      {...form}
      ownLayout
      width="md"
      initial={initial}
      fields={(entered) =>
        contestFields(entered, currencyOf(entered.prizeZoneId), fixedZone)
      }
      toInput={withFirstRanks}
      caution={(values) => {
        const terms = { ...initial, ...withFirstRanks(values) } as ContestTerms;
        const currency = currencyOf(terms.prizeZoneId);
        return currency ? lossCaution([{ ...terms, currency }]) : undefined;
      }}
    >
      <TermsForm currencyOf={currencyOf} fixedZone={fixedZone} />
    </FormDialog>
  );
}
