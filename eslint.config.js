const expo = require("eslint-config-expo/flat");
const { defineConfig } = require("eslint/config");

/** Each folder may import only from the rows below its own. */
const LAYERS = [
  ["app"],
  ["components"],
  ["hooks"],
  ["lib/diagnostics"],
  ["lib/viewfinder", "lib/strip", "lib/share"],
  ["lib/library"],
  ["lib/camera"],
  ["lib/develop"],
  ["lib/film"],
  ["lib/gpu", "lib/raw", "lib/storage", "lib/system"],
  ["drizzle"],
  ["lib/model"],
  ["lib/common"],
  ["constants"],
];

/** The same for the feature folders in components/ and hooks/. */
const FEATURES = [
  ["shell"],
  ["strip", "editor", "diary", "settings"],
  ["camera"],
  ["roll"],
  ["export", "film"],
  ["library"],
  ["ui"],
];

const zonesOf = (rows) =>
  rows.flatMap((row, depth) =>
    row.map((target) => ({
      target,
      from: [...rows.slice(0, depth + 1).flat(), "scripts", "bench", "tests"].filter(
        (folder) => folder !== target,
      ),
      message: "Imports point down the layers in eslint.config.js.",
    })),
  );

const featuresIn = (parent) => FEATURES.map((row) => row.map((name) => `${parent}/${name}`));
const zones = [LAYERS, featuresIn("components"), featuresIn("hooks")].flatMap(zonesOf);

module.exports = defineConfig([
  { ignores: ["dist/", "ios/", "android/", ".expo/", ".cache/", "test-results/"] },
  expo,
  {
    files: ["**/*.{ts,tsx,mts}"],
    rules: {
      "import/no-restricted-paths": ["error", { basePath: __dirname, zones }],
      "import/order": [
        "error",
        {
          groups: ["builtin", "external", "internal", ["parent", "sibling"]],
          pathGroups: [{ pattern: "@/**", group: "internal" }],
          pathGroupsExcludedImportTypes: [],
          "newlines-between": "always",
          alphabetize: { order: "asc" },
        },
      ],
    },
  },
  {
    files: ["**/*.{ts,tsx}"],
    ignores: ["tests/**"],
    rules: { "@typescript-eslint/no-explicit-any": "error" },
  },
  { files: ["**/*.js"], languageOptions: { globals: { __dirname: "readonly" } } },
  { files: ["lib/**", "constants/**"], rules: { "no-restricted-imports": ["error", "react"] } },
]);
