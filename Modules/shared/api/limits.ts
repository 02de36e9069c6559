const MEGABYTE = 1024 * 1024;

/** Input past one of these is refused at once. The API page of the manual lists them. */
export const LIMITS = {
  jsonBytes: MEGABYTE,
  jsonDepth: 16,
  fileBytes: 20 * MEGABYTE,
  uploadBytes: 50 * MEGABYTE,
  uploadFiles: 2000,
  unpackedBytes: 150_000_000,
  jsonObjects: 400_000,
  jsonValues: 1_500_000,
  jsonNames: 200_000,
  xmlParts: 1_000_000,
  xmlDepth: 32,
  sheetRows: 200_000,
  sheetLines: 1_048_576,
  csvEmptyRows: 10_000,
  sheetColumns: 500,
  sheetCells: 2_000_000,
  sheetCharacters: 30_000_000,
  sheetRowCharacters: 100_000,
  openQuestions: 200,
  namedBadRows: 500,
  imagePixels: 120_000_000,
  importRows: 10_000,
  missingDeposits: 200_000,

  pageRows: 9999,
  bulkRows: 500,
  bulkTeams: 100,
  entriesPerBulkTeam: 20,
  keyCharacters: 255,
  searchCharacters: 500,
  contestsPerOpening: 50,
  openStreams: 2000,
  runningExports: 4,
  waitingWrites: 2000,
  wrongPasswordsPerMinute: 5,
  waitingPasswordChecks: 50,
} as const;

export const DEFAULT_PAGE_ROWS = 50;
export const SHORTEST_PASSWORD = 8;
