import {
  Alert,
  AlertTitle,
  FormControlLabel,
  Link,
  Radio,
  RadioGroup,
  Skeleton,
  Typography,
} from "@mui/material";
import { useState, type ReactNode } from "react";
import { FormDialog } from "#components/common/form/FormDialog";
import { Problem, RetryButton } from "#components/common/Loaded";
import { useAnswer } from "#Modules/client/useAnswer";
import { useDownload } from "#Modules/client/useDownload";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { addressOf, type ItemOf } from "#Modules/shared/api/calls";
import { countOf } from "#Modules/shared/basics/text";
import { formatMoney } from "#Modules/shared/money/amounts";
import {
  BANK_ACCOUNTS_PATH,
  BANK_FORMATS,
} from "#Modules/shared/money/bankFormats";
import { leftOutLabel } from "#Modules/shared/money/payoutStops";

type Pending = ItemOf<"GET /v1/adminV2/rftBank/bankFiles/preview">;

/** A file that could be made now. */
interface Offer extends Omit<Pending, "bankAccounts"> {
  key: string;
  name: string;
  format: string;
  bankAccountId?: number;
}

function offersFor({ bankAccounts, ...plainList }: Pending): Offer[] {
  const { currency } = plainList;
  if (bankAccounts.length === 0)
    return [
      {
        ...plainList,
        key: currency,
        name: `Plain list in ${currency}`,
        format: BANK_FORMATS.csv,
      },
    ];
  return bankAccounts.map(({ id, format, ...account }) => ({
    ...account,
    currency,
    key: String(id),
    format: BANK_FORMATS[format],
    bankAccountId: id,
  }));
}

function OfferChoice({ offer }: { offer: Offer }): ReactNode {
  const { key, name, format, count, amount, currency } = offer;
  return (
    <FormControlLabel
      value={key}
      control={<Radio />}
      label={
        <>
          {name}
          <Typography
            component="span"
            variant="body2"
            color="textSecondary"
            sx={{ display: "block" }}
          >
            {countOf(count, "payout")} · {formatMoney(amount, currency)} ·{" "}
            {format}
          </Typography>
        </>
      }
    />
  );
}

function LeftOut({ skippedFor }: Pick<Offer, "skippedFor">): ReactNode {
  return (
    <Alert severity="warning">
      <AlertTitle>Left out, and still pending</AlertTitle>
      {skippedFor.map(({ reason, count, ids }) => (
        <div key={reason}>
          <Link
            color="inherit"
            underline="always"
            href={withQuery(PATHS["dff.accounts.payouts"], { ids })}
          >
            {countOf(count, "payout")}
          </Link>{" "}
          {leftOutLabel(reason)}
        </div>
      ))}
    </Alert>
  );
}

export function MakeBankFileDialog(): ReactNode {
  const { data, error } = useAnswer(
    "GET /v1/adminV2/rftBank/bankFiles/preview",
  );
  const { download } = useDownload();
  const [chosenKey, setChosenKey] = useState<string>();
  const offers = (data?.items.flatMap(offersFor) ?? []).sort(
    (one, other) => other.count - one.count,
  );
  const chosen = offers.find(({ key }) => key === chosenKey) ?? offers[0];
  return (
    <FormDialog
      title="Make bank file"
      call="POST /v1/adminV2/rftBank/bankFiles"
      fixed={{
        currency: chosen?.currency,
        bankAccountId: chosen?.bankAccountId,
      }}
      submitLabel="Make and download"
      submitDisabled={!chosen?.count}
      success="The file is made. Give it to your bank, and read the reply here."
      onDone={({ items: [file] }) =>
        download(
          addressOf(
            "GET /v1/adminV2/rftBank/bankFiles/:id/download",
            {},
            { id: file?.id },
          ),
        )
      }
    >
      <Typography>
        A file holds the pending payouts that one account can pay. They are
        marked as sent, so none is ever in two files.
      </Typography>
      {error && <Problem error={error} action={<RetryButton />} />}
      {!data && !error && <Skeleton height={48} />}
      {data && !chosen && (
        <Alert severity="info">
          No payout is ready. Approve a withdrawal request first.
        </Alert>
      )}
      {chosen && (
        <RadioGroup
          aria-label="Pay from"
          sx={{ gap: 1 }}
          value={chosen.key}
          onChange={(_event, key) => setChosenKey(key)}
        >
          {offers.map((offer) => (
            <OfferChoice key={offer.key} offer={offer} />
          ))}
        </RadioGroup>
      )}
      {chosen && !chosen.bankAccountId && (
        <Alert severity="info">
          A plain list gives each destination unchecked, for keying in by hand.
          For a file in your bank’s format,{" "}
          <Link color="inherit" underline="always" href={BANK_ACCOUNTS_PATH}>
            add a bank account in {chosen.currency}
          </Link>
          .
        </Alert>
      )}
      {chosen && chosen.skipped > 0 && (
        <LeftOut skippedFor={chosen.skippedFor} />
      )}
    </FormDialog>
  );
}
