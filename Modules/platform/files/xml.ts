import { SaxesParser } from "saxes";
import { LIMITS } from "#Modules/shared/api/limits";
import { openingOf, unreadable, type UploadedFile } from "./file";

type Attributes = Readonly<Record<string, string>>;

export interface XmlElement {
  /** Without a namespace prefix. */
  name: string;
  attributes: Attributes;
  children: readonly XmlElement[];
  /** Trimmed. Of an element with children, only what follows the last. */
  text: string;
}

export interface XmlVisitor {
  open?(name: string, attributes: Attributes): void;
  close?(name: string, text: string): void;
  /** Ends the walk early. */
  isDone?(): boolean;
  /** The element that the file is read for, of which one must come in every megabyte. By default any will do. */
  pacedBy?: string;
}

const CHUNK_BYTES = 64 * 1024;
const MOST_BYTES_BETWEEN_TAGS = 1024 * 1024;

const localName = (name: string): string => name.slice(name.indexOf(":") + 1);

// V8 keeps the whole of a chunk alive for as long as a slice of 13 characters or more is.
const detached = (text: string): string =>
  text.length < 13 ? text : Buffer.from(text).toString();

/** Reads the XML in `bytes`, which are the file or a part of it, and keeps none of it. */
export function walkXml(
  file: UploadedFile,
  bytes: Uint8Array,
  visitor: XmlVisitor,
): void {
  const refuse = (code: string, fault: string): never => {
    throw unreadable(file, code, fault);
  };
  const parser = new SaxesParser();
  let depth = 0;
  let text = "";
  let at = 0;
  let lastTagAt = 0;
  parser.on("error", ({ message }) =>
    refuse("invalidXml", `is not valid XML, at line ${message}`),
  );
  parser.on("doctype", () =>
    refuse("invalidXml", "has a DOCTYPE, which is not accepted."),
  );
  parser.on("text", (more) => (text += more));
  parser.on("cdata", (more) => (text += more));
  parser.on("opentag", ({ name, attributes }) => {
    if (++depth > LIMITS.xmlDepth)
      refuse(
        "tooDeep",
        `nests deeper than the limit of ${LIMITS.xmlDepth} levels.`,
      );
    text = "";
    const local = localName(name);
    if (local === (visitor.pacedBy ?? local)) lastTagAt = at;
    visitor.open?.(local, attributes);
  });
  parser.on("closetag", ({ name }) => {
    depth--;
    visitor.close?.(localName(name), detached(text));
    text = "";
  });

  const encoding =
    /^<\?xml[^>]*encoding=["']([\w-]+)/.exec(
      openingOf({ ...file, bytes }),
    )?.[1] ?? "UTF-8";
  try {
    const decoder = new TextDecoder(encoding, { fatal: true });
    for (; at < bytes.length; at += CHUNK_BYTES) {
      if (visitor.isDone?.()) return;
      if (at - lastTagAt > MOST_BYTES_BETWEEN_TAGS)
        refuse(
          "invalidXml",
          "has a tag, text or row longer than the limit of 1 MB.",
        );
      const chunk = decoder.decode(bytes.subarray(at, at + CHUNK_BYTES), {
        stream: true,
      });
      parser.write(at === 0 ? chunk.trimStart() : chunk);
    }
    parser.close();
  } catch (error) {
    if (
      !String((error as NodeJS.ErrnoException).code).startsWith("ERR_ENCODING")
    )
      throw error;
    refuse("encoding", `cannot be read as ${encoding} text. Save it as UTF-8.`);
  }
}

// Most elements have neither, and a statement has hundreds of thousands.
const NO_ATTRIBUTES: Attributes = {};
const NO_CHILDREN: XmlElement[] = [];

/** The file's root element. One that `takes` accepts as it closes is left out, so that a long file is never held whole. */
export function readXml(
  file: UploadedFile,
  takes?: (element: XmlElement) => boolean,
): XmlElement {
  const closed: XmlElement[] = [];
  const open: { attributes: Attributes; firstChild: number }[] = [];
  walkXml(file, file.bytes, {
    open: (_name, attributes) =>
      open.push({ attributes, firstChild: closed.length }),
    close(name, text) {
      const { attributes, firstChild } = open.pop() as (typeof open)[number];
      const children =
        firstChild < closed.length ? closed.splice(firstChild) : NO_CHILDREN;
      const element = {
        name,
        attributes:
          Object.keys(attributes).length > 0
            ? { ...attributes }
            : NO_ATTRIBUTES,
        children,
        text: text.trim(),
      };
      if (open.length === 0 || !takes?.(element)) closed.push(element);
    },
  });
  return closed[0] as XmlElement;
}

// A long file is asked for the same few paths, once for each of its entries.
const stepsByPath = new Map<string, string[]>();

/** The elements at a path below this one, such as `Stmt/Ntry`. */
export function elementsAt(
  element: XmlElement | undefined,
  path: string,
): XmlElement[] {
  let steps = stepsByPath.get(path);
  if (!steps) stepsByPath.set(path, (steps = path.split("/")));
  let found = element ? [element] : [];
  for (const step of steps) {
    const parents = found;
    found = [];
    for (const { children } of parents)
      for (const child of children) if (child.name === step) found.push(child);
  }
  return found;
}

/** The text of the first element at the path, unless it is empty. */
export const textAt = (
  element: XmlElement | undefined,
  path: string,
): string | undefined => elementsAt(element, path)[0]?.text || undefined;
