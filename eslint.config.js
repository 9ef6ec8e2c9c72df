import expo from "eslint-config-expo/flat.js";
import { defineConfig, globalIgnores } from "eslint/config";
import typescript from "typescript-eslint";

const WHOLE_LODASH = {
  name: "lodash",
  message: "Import one function, as lodash/groupBy: the phone bundles all it imports.",
};

export default defineConfig(
  globalIgnores(["**/dist", "**/.expo", "**/.wireit", "mobile/ios", "mobile/android", "mobile/expo-env.d.ts"]),
  { files: ["mobile/**"], extends: [expo], settings: { "import/resolver": { typescript: { project: "mobile" } } } },
  { files: ["**/*.{ts,tsx}"], extends: [typescript.configs.strict] },
  {
    files: ["**/*.{ts,tsx}"],
    rules: { "@typescript-eslint/no-unused-vars": ["error", { argsIgnorePattern: "^_", ignoreRestSiblings: true }] },
  },
  {
    files: ["core/src/**"],
    rules: {
      "no-restricted-imports": [
        "error",
        {
          paths: [WHOLE_LODASH],
          patterns: [{ group: ["node:*", "@fridge/*"], message: "core does no I/O and imports nothing of ours." }],
        },
      ],
      "no-restricted-properties": ["error", { object: "Date", property: "now", message: "core is given the time." }],
    },
  },
  {
    files: ["api/src/**"],
    rules: { "no-restricted-imports": ["error", { patterns: ["@fridge/mobile"] }] },
  },
  {
    files: ["{api,bench,eval}/**"],
    rules: {
      "@typescript-eslint/no-restricted-imports": [
        "error",
        {
          name: "onnxruntime-node",
          message: "Import vision/runtime, which turns its telemetry off.",
          allowTypeImports: true,
        },
      ],
    },
  },
  {
    files: ["mobile/{app,src}/**"],
    rules: {
      "no-restricted-imports": ["error", { paths: [WHOLE_LODASH], patterns: ["@fridge/api"] }],
      "no-console": "error",
    },
  },
  {
    files: ["mobile/{app,src}/**"],
    ignores: ["**/kit/Touchable.tsx"],
    rules: {
      "no-restricted-syntax": [
        "error",
        {
          selector: "JSXOpeningElement[name.name='Pressable']",
          message: "Use Touchable, which is safe to double-tap.",
        },
      ],
    },
  },
  {
    files: ["**/test/**", "e2e/**"],
    rules: { "@typescript-eslint/no-require-imports": "off", "@typescript-eslint/no-non-null-assertion": "off" },
  },
);
