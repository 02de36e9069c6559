import Router from "next/router";
import {
  useCallback,
  useEffect,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from "react";
import { CloseDialogContext, OpenDialogContext } from "#Modules/client/dialogs";

import { isReloadOf } from "#Modules/client/reloadPageContext";

/** Holds the open dialogs, the latest on top. Back, or leaving the page, closes them. */
export function Dialogs({ children }: { children: ReactNode }): ReactNode {
  const [stack, setStack] = useState<{ key: number; dialog: ReactElement }[]>(
    [],
  );
  const opened = useRef(0);
  const open = useCallback((dialog: ReactElement) => {
    const key = opened.current++;
    setStack((others) => [...others, { key, dialog }]);
  }, []);

  useEffect(() => {
    const closeAll = (): void => setStack([]);
    const closeOnLeaving = (
      address: string,
      { shallow }: { shallow: boolean },
    ): void => {
      if (!shallow && !isReloadOf(address)) closeAll();
    };
    Router.events.on("beforeHistoryChange", closeOnLeaving);
    addEventListener("popstate", closeAll);
    return () => {
      Router.events.off("beforeHistoryChange", closeOnLeaving);
      removeEventListener("popstate", closeAll);
    };
  }, []);

  return (
    <OpenDialogContext value={open}>
      {children}
      {stack.map(({ key, dialog }) => (
        <CloseDialogContext
          key={key}
          value={() =>
            setStack((all) => all.filter((each) => each.key !== key))
          }
        >
          {dialog}
        </CloseDialogContext>
      ))}
    </OpenDialogContext>
  );
}
