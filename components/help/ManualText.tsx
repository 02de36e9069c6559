import {
  Box,
  Link,
  Table,
  TableCell,
  TableContainer,
  TableHead,
  Typography,
} from "@mui/material";
import type { ReactNode } from "react";
import Markdown, { type Components } from "react-markdown";
import rehypeSlug from "rehype-slug";
import remarkGfm from "remark-gfm";
import type { ManualPage } from "#Modules/areas/help/manual";
import { addressInConsole } from "#Modules/shared/access/help";

const PROSE = {
  maxWidth: 860,
  overflowWrap: "break-word",
  "& > *": { mt: 0, mb: 2 },
  "& h2, & h3": { mt: 4, mb: 1.5, scrollMarginTop: 72 },
  "& li": { mb: 0.5 },
  "& th, & td": { verticalAlign: "top", whiteSpace: "normal" },
  "& img": {
    maxWidth: "100%",
    border: 1,
    borderColor: "divider",
    borderRadius: 1,
  },
  "& code": { fontSize: "0.875em" },
  "& pre, & :not(pre) > code": {
    bgcolor: "action.hover",
    borderRadius: 1,
    px: 0.5,
  },
  "&& pre": { p: 2, overflowX: "auto" },
};

// What may scroll sideways takes the focus, so that the keyboard can scroll it.
const PARTS: Components = {
  h2: ({ id, children }) => (
    <Typography variant="h2" id={id}>
      {children}
    </Typography>
  ),
  h3: ({ id, children }) => (
    <Typography variant="h3" id={id}>
      {children}
    </Typography>
  ),
  a: ({ href, children }) => <Link href={href}>{children}</Link>,
  pre: ({ children }) => <pre tabIndex={0}>{children}</pre>,
  table: ({ children }) => (
    <TableContainer tabIndex={0}>
      <Table>{children}</Table>
    </TableContainer>
  ),
  thead: ({ children }) => <TableHead>{children}</TableHead>,
  th: ({ style, children }) => <TableCell style={style}>{children}</TableCell>,
  td: ({ style, children }) => <TableCell style={style}>{children}</TableCell>,
};

export default function ManualText({ name, markdown }: ManualPage): ReactNode {
  return (
    <Box component="article" sx={PROSE}>
      <Markdown
        remarkPlugins={[remarkGfm]}
        rehypePlugins={[rehypeSlug]}
        components={PARTS}
        urlTransform={(link) => addressInConsole(link, name)}
      >
        {markdown}
      </Markdown>
    </Box>
  );
}
