import SearchIcon from "@mui/icons-material/Search";
import { Box, Button, IconButton } from "@mui/material";
import { useEffect, useState, type ReactNode } from "react";
import { CloseDialogContext } from "#Modules/client/dialogs";
import { SearchDialog } from "./SearchDialog";

function opensSearch({
  key,
  ctrlKey,
  metaKey,
  altKey,
  target,
}: KeyboardEvent): boolean {
  if (ctrlKey || metaKey) return !altKey && /^k$/i.test(key);
  return key === "/" && !(target as Element).matches("input, textarea");
}

/** The search box in the app bar. Ctrl+K opens it from anywhere, and so does a slash outside a field. */
export function SearchButton(): ReactNode {
  const [open, setOpen] = useState(false);
  useEffect(() => {
    function onKeyDown(event: KeyboardEvent): void {
      if (!opensSearch(event)) return;
      event.preventDefault();
      setOpen(true);
    }
    document.body.addEventListener("keydown", onKeyDown);
    return () => document.body.removeEventListener("keydown", onKeyDown);
  }, []);

  return (
    <>
      <IconButton
        color="inherit"
        aria-label="Search"
        onClick={() => setOpen(true)}
        sx={{ display: { md: "none" } }}
      >
        <SearchIcon />
      </IconButton>
      <Button
        color="inherit"
        variant="outlined"
        startIcon={<SearchIcon />}
        aria-haspopup="dialog"
        aria-keyshortcuts="Control+K Meta+K /"
        onClick={() => setOpen(true)}
        sx={{
          display: { xs: "none", md: "inline-flex" },
          width: 300,
          mr: 1,
          justifyContent: "start",
          textTransform: "none",
          fontWeight: 400,
          borderColor: "rgba(255, 255, 255, 0.5)",
        }}
      >
        Search
        <Box
          component="kbd"
          aria-hidden
          sx={{
            ml: "auto",
            typography: "caption",
          }}
        >
          Ctrl+K
        </Box>
      </Button>
      {open && (
        <CloseDialogContext value={() => setOpen(false)}>
          <SearchDialog />
        </CloseDialogContext>
      )}
    </>
  );
}
