/** The folder of public data that CONTRIBUTING.md describes. The checks against it run only when it is set. */
export const PUBLIC_DATA_DIR = process.env.PUBLIC_DATA_DIR;
