import type { fill } from "../support/screens";
import type { Site } from "../support/site";

/** One change on one screen of the sample. Changes run in order, on the same database. */
export interface PlainChange {
  name: string;
  /** A function can first prepare records through the API. */
  path: string | ((site: Site) => Promise<string>);
  /** Text of the table row that holds the button. Without it, the button is the page's own. */
  row?: string;
  /** Opens the form. */
  button: string;
  /** It is in the row's menu. */
  rare?: boolean;
  /** By label. */
  values?: Parameters<typeof fill>[1];
  /** What the row, or else the page, shows only once the change is made. */
  shows: string | RegExp;
}
