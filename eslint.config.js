import { fixupPluginRules } from "@eslint/compat"
import expo from "eslint-config-expo/flat.js"
import reactNative from "eslint-plugin-react-native"
import importSort from "eslint-plugin-simple-import-sort"

const TESTS = ["**/__tests__/**", "e2e/**", "bench/**"]

/** A layer may import any layer to its right. */
function layers(root, order) {
  return order.slice(1).map((layer, index) => ({
    target: `${root}/${layer}`,
    from: order.slice(0, index + 1).map((above) => `${root}/${above}`),
  }))
}

const appLayers = ["app", "hooks", "actions", "api", "database"]
const inApp = (...folders) => folders.map((folder) => `frontend/${folder}`)
const zones = [
  ...layers("frontend", appLayers),
  ...layers("backend/src", [
    "demo",
    "interface",
    "application",
    "infrastructure",
    "domain",
  ]),
  {
    target: inApp("components", "constants", "utils"),
    from: inApp(...appLayers),
  },
  {
    target: inApp("hooks", "actions", "api", "database", "constants", "utils"),
    from: inApp("components"),
  },
  { target: ["contract", "backend"], from: "frontend" },
  { target: ["contract", "frontend"], from: "backend" },
]

export default [
  {
    ignores: [
      "**/dist/",
      "**/core/tables.ts",
      "data/",
      "frontend/{android,ios,.expo}/",
    ],
  },
  ...expo,
  {
    settings: {
      "import/resolver": { typescript: { project: "frontend/tsconfig.json" } },
    },
    plugins: { "import-sort": importSort },
    rules: {
      "import-sort/imports": "warn",
      // tsc and the test runners check these, without parsing every dependency again.
      "import/namespace": "off",
      "import/named": "off",
      "import/default": "off",
      "import/export": "off",
      "import/no-named-as-default": "off",
      "import/no-named-as-default-member": "off",
    },
  },
  {
    files: ["**/*.{ts,tsx}"],
    rules: {
      // A zod schema and its type share a name.
      "@typescript-eslint/no-redeclare": "off",
      "@typescript-eslint/no-explicit-any": "error",
      "@typescript-eslint/no-non-null-assertion": "error",
    },
  },
  {
    files: ["**/*.{ts,tsx}"],
    ignores: TESTS,
    rules: {
      "import/no-restricted-paths": [
        "error",
        { basePath: import.meta.dirname, zones },
      ],
      "@typescript-eslint/explicit-module-boundary-types": "error",
    },
  },
  {
    files: ["backend/src/{interface,application,domain}/**"],
    ignores: TESTS,
    rules: {
      "no-restricted-imports": [
        "error",
        {
          paths: ["kysely", "pg"].map((name) => ({
            name,
            message: "SQL belongs in infrastructure/postgres.",
          })),
        },
      ],
    },
  },
  {
    files: ["frontend/*.config.js"],
    languageOptions: { globals: { __dirname: "readonly" } },
  },
  // Playwright reads a fixture's needs from its first parameter's pattern.
  { files: ["e2e/**"], rules: { "no-empty-pattern": "off" } },
  {
    files: ["frontend/**/*.tsx"],
    plugins: { "react-native": fixupPluginRules(reactNative) },
    rules: {
      "react-native/no-inline-styles": "warn",
      "react-native/no-unused-styles": "warn",
      "react-native/no-color-literals": "warn",
    },
  },
]
