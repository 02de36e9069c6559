import { mkdtempSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { gunzipSync } from "node:zlib";
import {
  withDatabase,
  type Connection,
} from "#Modules/platform/database/connection";

/** Works on a copy of an invented sample that the release stored, which has rows in every table. */
export async function withReleasedDatabase(
  version: string,
  work: (connection: Connection) => Promise<void>,
) {
  const folder = mkdtempSync(path.join(tmpdir(), "ffadmin-"));
  const file = path.join(folder, "console.db");
  writeFileSync(
    file,
    gunzipSync(readFileSync(path.join(__dirname, `${version}.db.gz`))),
  );
  await withDatabase(file, work).finally(() =>
    rmSync(folder, { recursive: true }),
  );
}
