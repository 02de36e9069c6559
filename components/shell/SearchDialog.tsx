import AccountBalanceIcon from "@mui/icons-material/AccountBalance";
import CallMadeIcon from "@mui/icons-material/CallMade";
import CallReceivedIcon from "@mui/icons-material/CallReceived";
import PersonIcon from "@mui/icons-material/Person";
import SportsSoccerIcon from "@mui/icons-material/SportsSoccer";
import WebIcon from "@mui/icons-material/Web";
import {
  Dialog,
  LinearProgress,
  List,
  ListItemButton,
  ListItemIcon,
  ListItemText,
  TextField,
  Typography,
  useAutocomplete,
} from "@mui/material";
import Router from "next/router";
import {
  useEffect,
  useEffectEvent,
  useState,
  type KeyboardEvent,
  type ReactNode,
} from "react";
import { Problem } from "#components/common/Loaded";
import { Status } from "#components/common/Values";
import type { Hit } from "#Modules/areas/search/hit";
import { useCloseDialog } from "#Modules/client/dialogs";
import { useAnswer } from "#Modules/client/useAnswer";
import { LIMITS } from "#Modules/shared/api/limits";

const ICONS: Record<Hit["kind"], ReactNode> = {
  customer: <PersonIcon />,
  statement: <PersonIcon />,
  deposit: <CallReceivedIcon />,
  withdrawal: <CallMadeIcon />,
  payout: <AccountBalanceIcon />,
  bankFile: <AccountBalanceIcon />,
  match: <SportsSoccerIcon />,
  screen: <WebIcon />,
};

const HINT =
  "Paste a name, email, phone, id, reference, bank account or link, or a line from a ticket. Or type “deposit 123”, “Arsenal v Spurs” or a screen's name.";
const NOTHING = "Nothing that your role may see matches this.";

export function SearchDialog(): ReactNode {
  const close = useCloseDialog();
  const [text, setText] = useState("");
  // Enter straight after a paste opens the first hit, once it has come.
  const [opensFirst, setOpensFirst] = useState(false);
  const q = text.trim();
  const { data, error, isLoading } = useAnswer(
    "GET /v1/admin/search",
    q ? { q } : null,
    { keepPreviousData: true },
  );
  const hits = (q && !error && data?.items) || [];

  function go({ link }: Hit): void {
    close();
    void Router.push(link);
  }
  const goOnArrival = useEffectEvent(go);
  const awaited = opensFirst && !isLoading ? hits[0] : undefined;
  useEffect(() => awaited && goOnArrival(awaited), [awaited]);

  const { getRootProps, getInputProps, getListboxProps, getOptionProps } =
    useAutocomplete<Hit>({
      open: hits.length > 0,
      autoHighlight: true,
      value: null,
      inputValue: text,
      options: hits,
      filterOptions: (options) => options,
      getOptionKey: ({ link }) => link,
      onChange: (_event, hit) => hit && go(hit),
      onClose: (_event, cause) => cause === "escape" && close(),
      onInputChange(_event, typed, cause) {
        if (cause !== "input") return;
        setText(typed);
        setOpensFirst(false);
      },
    });

  function onKeyDown(event: KeyboardEvent): void {
    if (event.key !== "Enter" || !isLoading) return;
    // The hits on show belong to earlier text.
    event.stopPropagation();
    setOpensFirst(true);
  }

  return (
    <Dialog
      open
      fullWidth
      transitionDuration={0}
      onClose={close}
      slotProps={{
        paper: {
          "aria-label": "Search",
          sx: {
            alignSelf: "start",
            m: 1,
            mt: { sm: 8 },
            width: "100%",
            maxWidth: 720,
            maxHeight: "80%",
            backgroundImage: "var(--mui-overlays-2)",
          },
        },
      }}
    >
      <div {...getRootProps()} style={{ padding: 16 }}>
        <TextField
          autoFocus
          fullWidth
          size="medium"
          placeholder="A customer, deposit, withdrawal, payout, match or screen"
          onKeyDown={onKeyDown}
          slotProps={{
            htmlInput: {
              ...getInputProps(),
              "aria-label": "Search everything",
              maxLength: LIMITS.searchCharacters,
            },
          }}
        />
      </div>
      <LinearProgress
        aria-label="Searching"
        sx={{
          flexShrink: 0,
          mt: -0.5,
          visibility: isLoading ? "visible" : "hidden",
        }}
      />
      {error && <Problem error={error} />}
      {hits.length > 0 ? (
        <List
          {...getListboxProps()}
          aria-labelledby={undefined}
          aria-label="Found"
          dense
          sx={{ pt: 0, overflowY: "auto" }}
        >
          {hits.map((hit, index) => {
            const { key, ...option } = getOptionProps({ option: hit, index });
            return (
              <ListItemButton
                key={key}
                component="li"
                {...option}
                sx={{ gap: 1, "&.Mui-focused": { bgcolor: "action.selected" } }}
              >
                <ListItemIcon sx={{ minWidth: 32 }}>
                  {ICONS[hit.kind]}
                </ListItemIcon>
                <ListItemText
                  primary={hit.label}
                  secondary={hit.detail}
                  sx={{ overflowWrap: "anywhere" }}
                />
                {hit.status && (
                  <Status
                    value={hit.status}
                    label={hit.statusLabel ?? undefined}
                  />
                )}
              </ListItemButton>
            );
          })}
        </List>
      ) : (
        !error && (
          <Typography
            role="status"
            variant="body2"
            color="textSecondary"
            sx={{ px: 2, pb: 2 }}
          >
            {q && !isLoading ? NOTHING : HINT}
          </Typography>
        )
      )}
    </Dialog>
  );
}
