// Preloaded by a test: links are refused, as on exFAT and most network shares.
const fs = process.getBuiltinModule("node:fs");

for (const syscall of ["symlink", "link"]) {
  const refuse = () => {
    throw Object.assign(new Error("No links"), { code: "EPERM", syscall });
  };
  fs[syscall] = fs[`${syscall}Sync`] = fs.promises[syscall] = refuse;
}
process.getBuiltinModule("node:module").syncBuiltinESMExports();
