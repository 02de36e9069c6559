// Loaded into the server through NODE_OPTIONS. Its clock then runs ahead by the milliseconds in the file CLOCK_SHIFT_FILE.
const shift = Number(
  process
    .getBuiltinModule("node:fs")
    .readFileSync(process.env.CLOCK_SHIFT_FILE, "utf8"),
);
const trueNow = Date.now;
Date.now = () => trueNow() + shift;
globalThis.Date = new Proxy(Date, {
  construct: (target, given, subclass) =>
    Reflect.construct(
      target,
      given.length > 0 ? given : [Date.now()],
      subclass,
    ),
});
