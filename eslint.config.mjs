import nextVitals from "eslint-config-next/core-web-vitals";
import { defineConfig, globalIgnores } from "eslint/config";
import typescript from "typescript-eslint";

const pagesAndScripts = {
  regex: "^[./]*(pages|scripts|sample|bench)/",
  message: "Nothing imports a page, a script or the sample.",
};
const screens = {
  regex: "^#(components|Modules/client)/",
  message: "Server code knows nothing of the screens.",
};
const serverCode = (allowed) => ({
  regex: `^(#Modules/(?!(${allowed})/)|#store/|#migrations/|node:)`,
  allowTypeImports: true,
  message:
    "This runs in the browser, and may take only types from server code.",
});

// Each may import only those after it.
const DFF_ORDER = [
  "fixtures",
  "seasons",
  "results",
  "games",
  "contests",
  "prizeTable",
  "matches",
];
const earlierInDff = (index) => ({
  regex: `^(#Modules/areas/dff/|(\\.\\./)+)(${DFF_ORDER.slice(0, index).join("|")})/`,
  message: `Daily fantasy imports one way: ${DFF_ORDER.join(" → ")}.`,
});

const areas = {
  regex: "^(#store/|#Modules/(areas/|registry|engine)|(\\.\\./)+areas/)",
  message: "What every area stands on imports no area.",
};
const areaScreens = {
  regex: "^#components/(?!common/)",
  message: "A common component imports no area's.",
};

const restrict = (files, ...patterns) => ({
  files,
  ignores: ["**/*.spec.ts"],
  rules: {
    "@typescript-eslint/no-restricted-imports": [
      "error",
      { patterns: [pagesAndScripts, ...patterns] },
    ],
  },
});

export default defineConfig(
  globalIgnores([
    ".next",
    "dist",
    "data",
    "test-results",
    "next-env.d.ts",
    "types/api.ts",
  ]),
  nextVitals,
  typescript.configs.recommended,
  {
    files: ["**/*.ts", "**/*.tsx"],
    rules: {
      eqeqeq: "error",
      "@typescript-eslint/consistent-type-imports": "error",
      "@typescript-eslint/explicit-function-return-type": [
        "error",
        { allowExpressions: true },
      ],
      "@typescript-eslint/no-unused-vars": [
        "error",
        { ignoreRestSiblings: true },
      ],
    },
  },
  {
    files: ["**/*.spec.ts", "e2e/**", "testing/**"],
    rules: {
      "@typescript-eslint/explicit-function-return-type": "off",
      "@typescript-eslint/no-explicit-any": "off",
    },
  },
  restrict(["pages/**"]),
  restrict(["Modules/**", "store/**"], screens),
  restrict(["Modules/platform/**"], screens, areas),
  DFF_ORDER.slice(1).map((name, index) =>
    restrict(
      [`Modules/areas/dff/${name}/**`],
      screens,
      earlierInDff(index + 1),
    ),
  ),
  restrict(["Modules/shared/**"], screens, serverCode("shared")),
  restrict(["components/**", "Modules/client/**"], serverCode("shared|client")),
  restrict(["components/common/**"], serverCode("shared|client"), areaScreens),
);
