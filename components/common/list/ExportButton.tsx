import DownloadIcon from "@mui/icons-material/Download";
import { Button, Menu, MenuItem } from "@mui/material";
import { useState, type ReactNode } from "react";
import { useDownload } from "#Modules/client/useDownload";
import type { QueryValues } from "#Modules/shared/api/address";
import {
  addressOf,
  type ReadCall,
  type InputOf,
} from "#Modules/shared/api/calls";
import {
  EXPORT_FORMATS,
  EXPORT_FORMAT_NAMES,
  type ExportFormat,
} from "#Modules/shared/api/exportFormats";
import { ICON_ONLY_ON_PHONE } from "../iconOnly";

export function ExportButton<C extends ReadCall>({
  call,
  input,
  query,
}: {
  call: C;
  input?: NoInfer<Partial<InputOf<C>>>;
  query?: QueryValues;
}): ReactNode {
  const [anchor, setAnchor] = useState<HTMLElement>();
  const { download, downloading } = useDownload();
  const close = (): void => setAnchor(undefined);

  function exportAs(format: ExportFormat): void {
    close();
    const everyRow = { ...query, pageNo: undefined, limit: undefined };
    download(addressOf(call, input, { ...everyRow, format }));
  }

  return (
    <>
      <Button
        aria-haspopup="menu"
        aria-expanded={Boolean(anchor)}
        onClick={(event) => setAnchor(event.currentTarget)}
        loading={downloading}
        loadingPosition="start"
        startIcon={<DownloadIcon />}
        sx={{ ...ICON_ONLY_ON_PHONE, ml: "auto" }}
      >
        Export
      </Button>
      <Menu anchorEl={anchor} open={Boolean(anchor)} onClose={close}>
        {EXPORT_FORMAT_NAMES.map((format) => (
          <MenuItem key={format} onClick={() => exportAs(format)}>
            {EXPORT_FORMATS[format].label}
          </MenuItem>
        ))}
      </Menu>
    </>
  );
}
