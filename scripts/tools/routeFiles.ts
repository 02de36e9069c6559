import { readdirSync } from "node:fs";
import { createRequire } from "node:module";
import path from "node:path";
import type { Endpoint } from "#Modules/platform/http/endpoints";
import type { Resource } from "#Modules/platform/http/resource";
import { partsOf } from "#Modules/shared/api/calls";

interface RouteFile {
  /** Absolute, ready to import. */
  file: string;
  /** As callers write it, such as `/users/users-list/{id}`. */
  address: string;
}

function addressOf(name: string): string {
  const address = `/${name.split(path.sep).join("/")}`
    .replace(/(\/index)?\.tsx?$/, "")

    .replace(/\[+\.*(\w+)\]+/g, "{$1}");
  return address || "/";
}

function filesUnderPages(api: boolean): RouteFile[] {
  return readdirSync("pages", { recursive: true, encoding: "utf8" })
    .filter(
      (name) =>
        /^[^_].*\.tsx?$/.test(name) &&
        name.startsWith(`api${path.sep}`) === api,
    )
    .sort()
    .map((name) => ({
      file: path.resolve("pages", name),
      address: addressOf(name),
    }));
}

/** Every resource's file. Its default export has `endpoints`. */
export const resourceFiles = (): string[] =>
  filesUnderPages(true).map(({ file }) => file);

/** Every call of every resource. */
export function everyEndpoint(): [call: string, Endpoint][] {
  const load = createRequire(__filename);
  return resourceFiles().flatMap((file) =>
    Object.entries((load(file).default as Resource).endpoints),
  );
}

/** A call's path as OpenAPI writes it, such as `/v1/admin/gateway/{id}`. */
export const bracedPath = (call: string): string =>
  partsOf(call).path.replace(/:(\w+)/g, "{$1}");

/** Every page on disk. A guarded one has `getServerSideProps.access`. */
export const pageFiles = (): RouteFile[] => filesUnderPages(false);

/** The address of every page but sign-in, the catch-all and the error pages. One page stands for the manual. */
export const screenAddresses = (): string[] =>
  pageFiles()
    .map(({ address }) => address.replace("{page}", "staff/deposits"))
    .filter((address) => !/^\/(auth|\{|\d)/.test(address));
