import { readdirSync } from "node:fs";
import expoConfig from "eslint-config-expo/flat.js";
import { defineConfig, globalIgnores } from "eslint/config";
import typescriptEslint from "typescript-eslint";

const TEST_FILES = ["**/tests/**", "**/__tests__/**", "mobile/jest/**", "e2e/**"];

const APP_DIRECTORY = `${import.meta.dirname}/mobile/src`;
const APP_AREAS = readdirSync(`${APP_DIRECTORY}/screens`);
/** The areas whose shared components other areas' components may import. Each may import only the preceding ones. */
const BASE_AREAS = ["facility", "children", "media", "documents", "attendance"];
/** The screens that compose other areas, by area. Each may import every area except the preceding ones. */
const COMPOSING_SCREENS = {
  home: "**",
  more: "**",
  children: "page/*",
  facility: "UserRecordScreen.tsx",
};

const DEV_IMPORTS = { regex: "^@nidelle/dev|/dev/", message: "Only tests, e2e/ and bench/ may import dev/." };
const SQL_IMPORTS = { regex: "^sql-template-tag$", message: "SQL belongs in repositories/." };
const DRAWING_IMPORTS = {
  regex: "/pdf/(drawPdf|pdfCanvas|pdfFiles|documents/signedPdf|development/drawPortraitPdf)$",
  allowTypeImports: true,
  message: "Drawing blocks the event loop: use runWorkerTask.",
};
const QUERY_IMPORTS = {
  regex: "/api/(?!requestError$)",
  allowTypeImports: true,
  message: "A primitive sends no request.",
};
const BACKEND_IMPORTS = { regex: "^@nidelle/backend|^node:", message: "This code also runs on the device." };

/** Tests run in Node and Chromium, so they cannot detect a use of these. */
const HERMES_UNSUPPORTED_PROPERTIES = [
  ...["DisplayNames", "DurationFormat", "ListFormat", "Locale", "RelativeTimeFormat", "Segmenter"].map((property) => ({
    object: "Intl",
    property,
  })),
  { object: "crypto" },
  { property: "formatRange" },
  { property: "toSorted" },
].map((restriction) => ({ ...restriction, message: "This code also runs on Hermes, where this API can be missing." }));

/** The zone rules of Node, Hermes and PostgreSQL can be outdated, and can differ from each other. */
const PLATFORM_ZONE_RULES = [
  "Property[key.name=/^(zone|timeZone|timeZoneName)$/] > .value[name='timezone']",
  "Property[key.name=/^(zone|timeZone|timeZoneName)$/] > .value[property.name='timezone']",
  "MemberExpression[property.name='setZone']",
  "TemplateElement[value.raw=/AT TIME ZONE $/]",
].map((selector) => ({ selector, message: "Convert with getLocalDate, getLocalTime or buildInstant." }));

/** Forbids imports from `directories` in `files`. Type imports are allowed, except from the app's two top layers. */
function restrictImports(files, directories, otherPatterns = []) {
  const layerPatterns = directories.map((directory) => ({
    regex: `^(\\.\\./)+${directory}/`,
    allowTypeImports: !["navigation", "screens"].includes(directory),
    message: `Imports point one way: this layer must not import ${directory}/.`,
  }));
  return {
    files: [files],
    ignores: TEST_FILES,
    rules: {
      "@typescript-eslint/no-restricted-imports": [
        "error",
        { patterns: [DEV_IMPORTS, ...layerPatterns, ...otherPatterns] },
      ],
    },
  };
}

/** Forbids value and type imports from `layer`/<area> in `files`, for each of `areas`. Paths start at mobile/src. */
function restrictAreaImports(files, layer, areas) {
  const zones = areas.map((area) => ({
    target: ".",
    from: `${layer}/${area}`,
    message: "Imports between areas point one way: move the shared code to a lower layer.",
  }));
  return {
    files: [`mobile/src/${files}`],
    ignores: TEST_FILES,
    rules: { "import/no-restricted-paths": zones.length > 0 ? ["error", { basePath: APP_DIRECTORY, zones }] : "off" },
  };
}

function listAreasExcept(...excludedAreas) {
  return APP_AREAS.filter((area) => !excludedAreas.includes(area));
}

export default defineConfig(
  globalIgnores(["**/dist/", "**/.expo/", "{mobile,dev}/{android,ios}/", "**/test-results/", ".data/"]),
  {
    files: ["mobile/**/*.{ts,tsx}", "dev/client/**"],
    extends: [expoConfig],
    // The type checker reports these, and the rules parse every imported package.
    rules: {
      "import/namespace": "off",
      "import/default": "off",
      "import/export": "off",
      "import/no-unresolved": "off",
      "import/no-named-as-default": "off",
      "import/no-named-as-default-member": "off",
    },
  },
  {
    files: ["**/*.{ts,tsx,mts,js,mjs}"],
    extends: [typescriptEslint.configs.recommended],
    rules: {
      curly: "error",
      eqeqeq: "error",
      "no-nested-ternary": "error",
      "no-restricted-syntax": ["error", ...PLATFORM_ZONE_RULES],
      "@typescript-eslint/no-non-null-assertion": "error",
      "@typescript-eslint/no-require-imports": ["error", { allow: ["\\.png$"] }],
      "@typescript-eslint/no-unused-vars": ["error", { argsIgnorePattern: "^_", ignoreRestSiblings: true }],
    },
  },
  { files: ["**/*.js", ...TEST_FILES], rules: { "@typescript-eslint/no-require-imports": "off" } },
  {
    files: ["**/*.{ts,tsx}"],
    ignores: TEST_FILES,
    rules: { "@typescript-eslint/explicit-function-return-type": ["error", { allowExpressions: true }] },
  },
  {
    files: ["mobile/src/**"],
    ignores: ["mobile/src/adapters/browser/**"],
    rules: { "no-restricted-globals": ["error", "window", "document", "navigator", "localStorage"] },
  },
  {
    files: ["mobile/src/**/*.{ts,tsx}", "contracts/src/**/*.ts"],
    ignores: ["mobile/src/adapters/browser/**", ...TEST_FILES],
    rules: { "no-restricted-properties": ["error", ...HERMES_UNSUPPORTED_PROPERTIES] },
  },

  restrictImports("contracts/src/**/*.ts", [], [BACKEND_IMPORTS]),
  restrictImports("backend/src/**/*.ts", [], [SQL_IMPORTS]),
  restrictImports("backend/src/routes/**/*.ts", ["services", "policies", "repositories", "db"], [SQL_IMPORTS]),
  restrictImports("backend/src/controllers/**/*.ts", ["routes", "policies", "repositories", "db"], [SQL_IMPORTS]),
  restrictImports(
    "backend/src/services/**/*.ts",
    ["routes", "controllers", "middleware"],
    [SQL_IMPORTS, DRAWING_IMPORTS],
  ),
  restrictImports("backend/src/policies/**/*.ts", ["routes", "controllers", "middleware", "services"], [SQL_IMPORTS]),
  restrictImports("backend/src/{repositories,db}/**/*.ts", [
    "routes",
    "controllers",
    "middleware",
    "services",
    "policies",
  ]),
  restrictImports("mobile/**/*.{ts,tsx}", [], [BACKEND_IMPORTS]),
  restrictImports("mobile/src/**/*.{ts,tsx}", ["navigation", "screens"], [BACKEND_IMPORTS]),
  restrictImports("mobile/src/navigation/**/*.{ts,tsx}", [], [BACKEND_IMPORTS]),
  restrictImports("mobile/src/api/**/*.{ts,tsx}", ["navigation", "screens", "components"], [BACKEND_IMPORTS]),
  restrictImports("mobile/src/components/**/*.{ts,tsx}", ["navigation", "screens"], [BACKEND_IMPORTS, QUERY_IMPORTS]),
  restrictImports(
    `mobile/src/components/{${APP_AREAS.join()}}/**/*.{ts,tsx}`,
    ["navigation", "screens"],
    [BACKEND_IMPORTS],
  ),
  restrictImports(
    "mobile/src/{theme,routing}/**/*.{ts,tsx}",
    ["navigation", "screens", "api", "components"],
    [BACKEND_IMPORTS],
  ),

  restrictAreaImports("components/**", "components", APP_AREAS),
  APP_AREAS.map((area) =>
    restrictAreaImports(`components/${area}/**`, "components", listAreasExcept(area, ...BASE_AREAS)),
  ),
  BASE_AREAS.map((area, index) =>
    restrictAreaImports(`components/${area}/**`, "components", listAreasExcept(...BASE_AREAS.slice(0, index + 1))),
  ),
  APP_AREAS.map((area) => restrictAreaImports(`screens/${area}/**`, "screens", listAreasExcept(area))),
  Object.keys(COMPOSING_SCREENS).map((area, index, areas) =>
    restrictAreaImports(`screens/${area}/${COMPOSING_SCREENS[area]}`, "screens", areas.slice(0, index)),
  ),
);
