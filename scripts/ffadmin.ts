#!/usr/bin/env node
import { program } from "commander";
import { explainFault } from "#Modules/platform/database/faults";
import { description, version } from "../package.json";

// Whatever the console writes holds customers' data or secrets.
process.umask(0o077);

// Each command loads its own code, so that a quick one does not wait for the server's.
program.name("ffadmin").description(description).version(version);

program
  .command("start")
  .description("migrate, fill an empty Development database, and serve")
  .option("--dev", "compile pages on demand, in a checkout")
  .action(async (options) => (await import("./cli/start")).start(options));

program
  .command("token <email>")
  .description("print a revocable API token for a staff account")
  .action(async (email) => (await import("./cli/staff")).printToken(email));

program
  .command("add-admin <email>")
  .description("make an account an active SUPER_ADMIN, creating it if need be")
  .action(async (email) => (await import("./cli/staff")).addAdmin(email));

program
  .command("reset-password <email>")
  .description(
    "print a password for a staff account's next sign-in, remove its authenticator and sign it out",
  )
  .action(async (email) =>
    (await import("./cli/staff")).printNewPassword(email),
  );

program
  .command("unbind <email>")
  .description(
    "free a staff account for whoever next signs in with its email at the external provider",
  )
  .action(async (email) => (await import("./cli/staff")).unbindAccount(email));

program
  .command("seed")
  .description("fill an empty database with an invented sample")
  .option("--users <count>", "how many users")
  .option("--payments <count>", "how many deposits")
  .option(
    "--entries <count>",
    "how many contest entries; one game waiting to be settled holds a tenth",
  )
  .option(
    "--replace",
    "rebuild a sample database around today, keeping its staff accounts",
  )
  .action(async (options) => (await import("./cli/seed")).seed(options));

program
  .command("verify")
  .description("check the books, and name each row at fault")
  .action(async () => (await import("./cli/verify")).verify());

program
  .command("backup <path>")
  .description(
    "save the database and its files, also while the server runs; a folder gets a dated file",
  )
  .action(async (place) => (await import("./cli/backup")).backup(place));

program
  .command("restore <path>")
  .description(
    "fill an empty DATA_DIR from a backup, or from the newest in a folder",
  )
  .action(async (place) => (await import("./cli/backup")).restore(place));

program.parseAsync().catch((error: unknown) => {
  const isSystemError = error instanceof Error && "syscall" in error;
  console.error(
    explainFault(error)?.message ?? (isSystemError ? error.message : error),
  );
  process.exit(1);
});
