import dynamic from "next/dynamic";
import { useEffect, useState, type ReactNode } from "react";
import { connectLive } from "#Modules/client/live";
import { usePageContext } from "#Modules/client/pageContext";
import { followSession } from "#Modules/client/session";
import { canView } from "#Modules/shared/access/permissions";
import { addressOf } from "#Modules/shared/api/calls";

const SignedOutCover = dynamic(() => import("./SignedOutCover"));

/** Keeps the page to whoever is signed in, with the menus that their role gives now. */
export function SessionWatch(): ReactNode {
  const { viewer } = usePageContext();
  const [covered, setCovered] = useState(false);
  useEffect(() => followSession(viewer, setCovered), [viewer]);

  // The server ends a stream when its access changes, so each set of grants gets its own.
  const grants = viewer.grants.join();
  useEffect(() => {
    const seesMatches = canView(grants.split(","), "dff.matches");
    return connectLive(
      addressOf(seesMatches ? "GET /v1/live" : "GET /v1/live/access"),
    );
  }, [grants]);

  return covered && <SignedOutCover name={viewer.name} />;
}
