// Preloaded by a test: native code fails to load, as it does after a move to another Node.js.
process.dlopen = (_module, file) => {
  throw Object.assign(
    new Error(`The module '${file}' was compiled for another version.`),
    { code: "ERR_DLOPEN_FAILED" },
  );
};
