import type { WayBack } from "#components/common/Screen";
import { useAddressState } from "#Modules/client/listState";
import { withQuery } from "#Modules/shared/api/address";
import { MONTH_CLOSE_PATH } from "#Modules/shared/money/reports";

/** Links from the close name their month, because an opening sum's rows end in the month before. */
export function useWayToMonthClose(): WayBack {
  const {
    currency,
    endDate,
    month = endDate?.slice(0, 7),
  } = useAddressState().values;
  return {
    href: withQuery(MONTH_CLOSE_PATH, { currency, month }),
    label: "Month close",
  };
}
