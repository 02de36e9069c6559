import { Table, TableContainer } from "@mui/material";
import { useCallback, useState, type ReactNode } from "react";
import { CARDS, CELLS, FITTING, SCROLLING } from "./tableStyles";

interface Props {
  label: string;
  busy: boolean;
  cards: boolean;
  children: ReactNode;
}

/**
 * Keeps a table's headings and actions in view. One that fits scrolls with the page, and a wider one by itself.
 * CSS cannot choose between the two, because headings stick only to the nearest box that may scroll.
 */
export function TableFrame({ label, busy, cards, children }: Props): ReactNode {
  const [fits, setFits] = useState<boolean>();
  const measure = useCallback((table: HTMLTableElement) => {
    const frame = table.parentElement as HTMLElement;
    const observer = new ResizeObserver(() =>
      setFits(table.offsetWidth <= frame.offsetWidth),
    );
    observer.observe(table);
    observer.observe(frame);
    return () => observer.disconnect();
  }, []);
  return (
    <TableContainer
      tabIndex={fits ? undefined : 0}
      role="group"
      aria-label={label}
      sx={[
        { position: "relative", contain: "inline-size" },
        fits !== undefined && (fits ? FITTING : SCROLLING),
      ]}
    >
      <Table
        ref={measure}
        stickyHeader
        aria-label={label}
        aria-busy={busy}
        sx={[CELLS, cards && CARDS]}
      >
        {children}
      </Table>
    </TableContainer>
  );
}
