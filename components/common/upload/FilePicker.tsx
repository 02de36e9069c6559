import DescriptionIcon from "@mui/icons-material/DescriptionOutlined";
import UploadFileIcon from "@mui/icons-material/UploadFile";
import { Button, Chip, Paper, Stack, Typography } from "@mui/material";
import {
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  type ReactNode,
} from "react";
import { countOf } from "#Modules/shared/basics/text";

export interface FilePickerProps {
  /** The extensions that the browser offers. The server goes by the content. */
  accept: string;
  /** Says which files are read. */
  hint: ReactNode;
}

const SHOWN_FILES = 8;

/** A mended file takes the place of its earlier self. Providers give every match's JSON the same name, though. */
const replaces = (later: File, earlier: File): boolean =>
  later.name === earlier.name &&
  (!/\.json$/i.test(later.name) ||
    (later.size === earlier.size &&
      later.lastModified === earlier.lastModified));

/** Takes a drop anywhere in the window, where a near miss would make the browser leave the page. Tells whether files hover. */
function useDroppedFiles(onDrop: (files: File[]) => void): boolean {
  const [hovering, setHovering] = useState(false);
  const onDrag = useEffectEvent((event: DragEvent) => {
    if (!event.dataTransfer?.types.includes("Files")) return;
    event.preventDefault();
    setHovering(event.type === "dragover");
    if (event.type === "drop") onDrop([...event.dataTransfer.files]);
  });
  useEffect(() => {
    const listening = new AbortController();
    for (const type of ["dragover", "dragleave", "drop"] as const)
      window.addEventListener(type, (event) => onDrag(event), {
        signal: listening.signal,
      });
    return () => listening.abort();
  }, []);
  return hovering;
}

export function FilePicker({
  accept,
  hint,
  files,
  onChange,
}: FilePickerProps & {
  files: File[];
  onChange(files: File[]): void;
}): ReactNode {
  const input = useRef<HTMLInputElement>(null);
  const [showsAll, setShowsAll] = useState(false);
  const add = (added: File[]): void =>
    onChange([
      ...files.filter((file) => !added.some((later) => replaces(later, file))),
      ...added,
    ]);
  const hovering = useDroppedFiles(add);
  const shown = showsAll ? files : files.slice(0, SHOWN_FILES);
  const empty = files.length === 0;
  return (
    <Stack
      component={Paper}
      variant="outlined"
      direction={empty ? "column" : "row"}
      sx={{
        p: empty ? 3 : 1.5,
        gap: 1,
        alignItems: "center",
        flexWrap: "wrap",
        borderStyle: "dashed",
        borderWidth: 2,
        borderColor: hovering ? "primary.main" : "divider",
        bgcolor: hovering ? "action.hover" : "transparent",
      }}
    >
      {empty && (
        <>
          <UploadFileIcon color="primary" fontSize="large" />
          <Typography variant="h3" component="p">
            Drop files here
          </Typography>
          <Typography
            variant="body2"
            component="div"
            color="textSecondary"
            align="center"
            sx={{ maxWidth: 560 }}
          >
            {hint}
          </Typography>
        </>
      )}
      {shown.map((file, index) => (
        <Chip
          key={index}
          size="medium"
          icon={<DescriptionIcon fontSize="small" />}
          label={file.name}
          onDelete={() => onChange(files.filter((each) => each !== file))}
        />
      ))}
      {shown.length < files.length && (
        <Button size="small" onClick={() => setShowsAll(true)}>
          Show all {countOf(files.length, "file")}
        </Button>
      )}
      <Stack direction="row" sx={{ gap: 1, ml: empty ? 0 : "auto" }}>
        {files.length > 1 && (
          <Button size="small" onClick={() => onChange([])}>
            Remove all
          </Button>
        )}
        <Button
          size={empty ? "medium" : "small"}
          variant="outlined"
          onClick={() => input.current?.click()}
        >
          {empty ? "Choose files" : "Add files"}
        </Button>
      </Stack>
      <input
        ref={input}
        hidden
        multiple
        type="file"
        aria-label="Files"
        accept={accept}
        onChange={({ target }) => {
          add([...(target.files ?? [])]);
          // Otherwise choosing the same file again, after mending it, would go unnoticed.
          target.value = "";
        }}
      />
    </Stack>
  );
}
