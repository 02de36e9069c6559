const MEGABYTE = 1024 * 1024;

/** Input past one of these is refused at once. The API page of the manual lists them. */
export const LIMITS = {
  jsonBytes: MEGABYTE,
  jsonDepth: 16,
  fileBytes: 20 * MEGABYTE,
  imagePixels: 120_000_000,
  importRows: 10_000,
  squadListCharacters: 2_000_000,
  pageRows: 9999,
  bulkRows: 500,
  contestsPerOpening: 50,
  openStreams: 2000,
  runningExports: 4,
  waitingWrites: 2000,
  wrongPasswordsPerMinute: 5,
  waitingPasswordChecks: 50,
} as const;

export const DEFAULT_PAGE_ROWS = 50;
export const SHORTEST_PASSWORD = 8;
