import DifferenceIcon from "@mui/icons-material/Difference";
import { Button } from "@mui/material";
import NextLink from "next/link";
import type { ReactNode } from "react";
import { useAnswer } from "#Modules/client/useAnswer";
import { withQuery } from "#Modules/shared/api/address";
import { countOf } from "#Modules/shared/basics/text";
import {
  DIFFERENCES_PATH,
  type DifferenceSource,
} from "#Modules/shared/money/differences";

/** Leads to a source's differences while any is open. */
export function DifferencesButton({
  source,
}: {
  source: DifferenceSource;
}): ReactNode {
  const { data } = useAnswer("GET /v1/adminV2/rftBank/differences/list", {
    source,
    limit: 1,
  });
  const open = data?.total ?? 0;
  return (
    open > 0 && (
      <Button
        component={NextLink}
        href={withQuery(DIFFERENCES_PATH, { source })}
        prefetch={false}
        variant="contained"
        color="warning"
        startIcon={<DifferenceIcon />}
      >
        {countOf(open, "difference")}
      </Button>
    )
  );
}
