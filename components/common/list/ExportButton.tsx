import DownloadIcon from "@mui/icons-material/Download";
import { Button } from "@mui/material";
import type { ReactNode } from "react";
import type { QueryValues } from "#Modules/shared/api/address";
import {
  addressOf,
  type ReadCall,
  type InputOf,
} from "#Modules/shared/api/calls";

export function ExportButton<C extends ReadCall>({
  call,
  input,
  query,
}: {
  call: C;
  input?: NoInfer<Partial<InputOf<C>>>;
  query?: QueryValues;
}): ReactNode {
  const href = addressOf(call, input, {
    ...query,
    pageNo: undefined,
    limit: undefined,
    format: "csv",
  });
  return (
    <Button
      href={href}
      download
      startIcon={<DownloadIcon />}
      sx={{ ml: "auto" }}
    >
      Export CSV
    </Button>
  );
}
