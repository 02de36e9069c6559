import { Alert } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog, REASON } from "#components/common/form/ConfirmDialog";
import { Time } from "#components/common/Values";
import { DecisionNotice } from "#components/dff/matches/DecisionNotice";
import type { Waiver } from "#Modules/areas/dff/results/unknownStatistics";
import { useAnswer } from "#Modules/client/useAnswer";
import { matchNameOf } from "#Modules/shared/api/liveEvents";
import { toWords } from "#Modules/shared/basics/text";
import type { Match } from "#Modules/shared/dff/match";
import { nameStatistics } from "#Modules/shared/dff/scoredStatistics";
import { TypeStatisticsDialog } from "./TypeStatisticsDialog";
import { WaiveDialog } from "./WaiveDialog";

function WaiverNotice({
  gameId,
  statistic,
  authorName,
  createdAt,
  reason,
}: Waiver): ReactNode {
  const dialog = (
    <ConfirmDialog
      title={`Score ${toWords(statistic)} again`}
      call="POST /v1/admin/game/withdrawWaiver/:id"
      fixed={{ id: gameId, statistics: [statistic] }}
      fields={[REASON]}
      submitLabel="Withdraw the waiver"
      success="The waiver is withdrawn."
    >
      Points and ranks follow, and any payment waits until every figure is
      known.
    </ConfirmDialog>
  );
  return (
    <Alert
      severity="info"
      action={
        <DialogButton
          color="inherit"
          access={{ edit: "dff.matches" }}
          dialog={dialog}
        >
          Withdraw
        </DialogButton>
      }
    >
      Nobody scores for <b>{toWords(statistic)}</b> in this game. {authorName}{" "}
      waived them on <Time value={createdAt} />: “{reason}”
    </Alert>
  );
}

/** The statistics that a game's settlement waits for, and those that were waived. */
export function StatisticsNotices({ match }: { match: Match }): ReactNode {
  const { gameId: id, gameStatus } = match;
  const { data } = useAnswer(
    "GET /v1/admin/game/waive/:id",
    id && gameStatus !== "cancelled" ? { id } : null,
  );
  if (!id || !data) return null;
  const unknownStatistics = data.items.map(({ statistic }) => statistic);
  return (
    <>
      {unknownStatistics.length > 0 && match.status === "finished" && (
        <DecisionNotice
          dialogs={{
            "Type them": (
              <TypeStatisticsDialog fixtureId={match.id} unknown={data.items} />
            ),
            Waive: (
              <WaiveDialog
                games={[
                  { id, matchName: matchNameOf(match), unknownStatistics },
                ]}
              />
            ),
          }}
        >
          This game scores <b>{nameStatistics(unknownStatistics)}</b>, which its
          source did not give. Nothing is paid until they are typed, or waived
          for everyone.
        </DecisionNotice>
      )}
      {data.waivers.map((waiver) => (
        <WaiverNotice key={waiver.statistic} {...waiver} />
      ))}
    </>
  );
}
