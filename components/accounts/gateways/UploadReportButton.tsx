import UploadFileIcon from "@mui/icons-material/UploadFile";
import type { ButtonProps } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { SubmitProgress } from "#components/common/JobProgress";
import { GATEWAY_CHOICE } from "#components/common/pickers";
import {
  SHEET_FILES,
  UploadDialog,
} from "#components/common/upload/UploadDialog";
import type { ReportResult } from "#Modules/areas/gateways/reports/plan";
import { timeZoneChoices } from "#Modules/client/choices";
import { countOf } from "#Modules/shared/basics/text";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { REPORT_JOB } from "#Modules/shared/money/gateways";
import { ReportPreview } from "./ReportPreview";
import { useGatewayInView } from "./useGatewayInView";

function describeImport({ items, changesNothing }: ReportResult): string {
  if (changesNothing) return "It was already imported, so nothing changed.";
  const count = (standing: string | null): number =>
    items.filter(({ difference }) => difference === standing).length;
  return `The report is imported, with ${countOf(count(null), "row")} resolved and ${countOf(count("new"), "new difference")}.`;
}

function ReportDialog({ gatewayId }: { gatewayId?: number }): ReactNode {
  const unlessGiven = { optional: true, span: 4 };
  return (
    <UploadDialog
      title="Upload gateway report"
      call="POST /v1/adminV2/rftBank/gatewayReports"
      accept={SHEET_FILES}
      hint="CSV files or workbooks: Stripe's itemised reports, Razorpay's settlement recon, or any sheet with a reference and an amount for each payment."
      initial={{ gatewayId }}
      fields={[
        {
          ...GATEWAY_CHOICE,
          span: 8,
          help: "The rest is read from the report, unless you fill it in.",
        },
        {
          ...unlessGiven,
          name: "units",
          label: "Amounts are in",
          kind: "choice",
          choices: [
            { value: "major", label: "Rupees, pounds or euros" },
            { value: "minor", label: "Paise, pence or cents" },
          ],
        },
        { ...unlessGiven, name: "startDate", label: "First day", kind: "day" },
        { ...unlessGiven, name: "endDate", label: "Last day", kind: "day" },
        {
          ...unlessGiven,
          name: "timeZone",
          label: "Time zone",
          kind: "choice",
          choices: timeZoneChoices(),
        },
      ]}
      preview={(result) =>
        result.questions.length === 0 && <ReportPreview {...result} />
      }
      success={describeImport}
    >
      <SubmitProgress subjects={[REPORT_JOB]} />
    </UploadDialog>
  );
}

export function UploadReportButton({
  variant,
}: Pick<ButtonProps, "variant">): ReactNode {
  return (
    <DialogButton
      access={{ edit: ACCOUNT_LISTS.payments.area }}
      variant={variant}
      startIcon={<UploadFileIcon />}
      dialog={<ReportDialog gatewayId={useGatewayInView()} />}
    >
      Upload report
    </DialogButton>
  );
}
