import { useRouter } from "next/router";
import type { ReactNode } from "react";
import { MERGE_WARNING } from "#components/assets/mergeWarning";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog, REASON } from "#components/common/form/ConfirmDialog";
import { useEntriesConsent } from "#components/dff/fixtures/useEntriesConsent";
import { useItems } from "#Modules/client/choices";
import { usePageContext } from "#Modules/client/pageContext";
import { PATHS, matchPath } from "#Modules/shared/access/menus";
import { matchNameOf } from "#Modules/shared/api/liveEvents";
import { countOf } from "#Modules/shared/basics/text";
import { formatDay, formatTime } from "#Modules/shared/basics/time";
import type { Match } from "#Modules/shared/dff/match";

function MergeDialog({ match }: { match: Match }): ReactNode {
  const router = useRouter();
  const consent = useEntriesConsent();
  const { timeZone } = usePageContext();
  const twins = useItems("GET /v1/admin/dffGameFixture/list", {
    leagues: [match.leagueId],
    teamName: match.hTeamName,
    search: match.aTeamName,
  })?.filter(
    ({ id, hTeamRef, aTeamRef }) =>
      id !== match.id &&
      hTeamRef === match.hTeamRef &&
      aTeamRef === match.aTeamRef,
  );
  const choices = (twins ?? []).map(
    ({ id, kickoff, date, round, status, entries }) => ({
      value: id,
      label: [
        kickoff ? formatTime(kickoff, timeZone) : formatDay(date),
        round,
        status,
        countOf(entries, "entry", "entries"),
      ]
        .filter(Boolean)
        .join(" · "),
    }),
  );
  const help =
    twins?.length === 0
      ? "No other match has these hosts and visitors. If a club is there twice, merge the clubs under Assets."
      : undefined;
  return (
    <ConfirmDialog
      title={`Merge ${matchNameOf(match)}`}
      call="POST /v1/admin/dffGameFixture/:id/merge"
      fixed={{ id: match.id }}
      fields={[
        { name: "intoId", label: "Merge into", kind: "choice", choices, help },
        ...consent.fields,
        REASON,
      ]}
      onRefused={consent.onRefused}
      toInput={(values) => ({ ...values, ...consent.toInput(values) })}
      submitLabel="Merge"
      destructive
      success="Merged."
      onDone={({ items: [merged] }) =>
        merged && void router.replace(matchPath(merged.id))
      }
    >
      The two become one match, with the date and result of the one that you
      choose, unless this one has fuller facts. If each has a game, the one with
      entries stays and the other is unassigned. {MERGE_WARNING}
    </ConfirmDialog>
  );
}

/** For a match that is there twice. */
export function DuplicateMatchActions({ match }: { match: Match }): ReactNode {
  const router = useRouter();
  const removal = (
    <ConfirmDialog
      title={`Remove ${matchNameOf(match)}`}
      call="DELETE /v1/admin/dffGameFixture/:id"
      fixed={{ id: match.id }}
      submitLabel="Remove"
      destructive
      success="Removed."
      onDone={() => void router.replace(PATHS["dff.matches"])}
    >
      The match goes, with its statistics and corrections. A later file that
      lists it adds it again, so merge a duplicate instead.
    </ConfirmDialog>
  );
  return (
    <>
      <DialogButton dialog={<MergeDialog match={match} />}>
        Merge with a duplicate
      </DialogButton>
      <DialogButton
        color="error"
        disabled={match.gameId !== null}
        dialog={removal}
      >
        Remove match
      </DialogButton>
    </>
  );
}
