import nextJest from "next/jest.js";

const withNext = nextJest({ dir: "./" })({
  testEnvironment: "node",
  testMatch: ["**/*.spec.ts"],
  testPathIgnorePatterns: ["<rootDir>/e2e/"],
  modulePathIgnorePatterns: ["<rootDir>/.next/"],
  testTimeout: 60_000,
  maxWorkers: "100%",
});

// jose and fs-capacitor ship as ES modules alone, which Jest has to transform.
export default async function config() {
  return {
    ...(await withNext()),
    transformIgnorePatterns: ["/node_modules/(?!jose/|fs-capacitor/)"],
  };
}
