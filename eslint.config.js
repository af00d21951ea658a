import js from "@eslint/js";
import { defineConfig, globalIgnores } from "eslint/config";
import prettier from "eslint-config-prettier";
import checkFile from "eslint-plugin-check-file";
import importPlugin from "eslint-plugin-import";
import reactHooks from "eslint-plugin-react-hooks";
import importSort from "eslint-plugin-simple-import-sort";
import tailwind from "eslint-plugin-tailwindcss";
import globals from "globals";
import typescript from "typescript-eslint";

const TESTS = ["**/__tests__/**", "**/*.spec.ts"];
const HOSTED_VERIFIER = "This calls a hosted service. Our own server verifies purchases.";

export default defineConfig(
  globalIgnores(["**/dist", "**/.expo", "**/.data", "apps/*/android", "apps/*/ios", "**/*-env.d.ts"]),
  js.configs.recommended,
  {
    plugins: { "check-file": checkFile, "simple-import-sort": importSort },
    rules: {
      eqeqeq: ["error", "smart"],
      "simple-import-sort/imports": "error",
      "simple-import-sort/exports": "error",
      "check-file/filename-naming-convention": [
        "error",
        { "**/[a-zA-Z]*.{js,mjs,ts,tsx}": "KEBAB_CASE" },
        { ignoreMiddleExtensions: true },
      ],
    },
  },
  { files: ["**/*.{js,cjs,mjs}"], languageOptions: { globals: { ...globals.node, ...globals.jest } } },
  {
    files: ["**/*.{ts,tsx}"],
    extends: [typescript.configs.recommended, importPlugin.flatConfigs.typescript],
    languageOptions: { parserOptions: { projectService: true, tsconfigRootDir: import.meta.dirname } },
    settings: {
      "import/resolver": { typescript: { project: ["apps/phone/tsconfig.json"] } },
      "import/ignore": ["node_modules"],
    },
    rules: {
      "@typescript-eslint/consistent-type-imports": ["error", { fixStyle: "inline-type-imports" }],
      "@typescript-eslint/explicit-function-return-type": ["error", { allowExpressions: true }],
      "@typescript-eslint/no-floating-promises": "error",
      "@typescript-eslint/no-unused-vars": ["error", { argsIgnorePattern: "^_", ignoreRestSiblings: true }],
      "import/no-cycle": ["error", { ignoreExternal: true }],
      "no-restricted-imports": [
        "error",
        {
          paths: [
            {
              name: "expo-iap",
              importNames: ["verifyPurchaseWithProvider", "kitApi"],
              message: HOSTED_VERIFIER,
            },
          ],
          patterns: [{ regex: "^@tlp/(server|phone|watch)", message: "Apps import core, never each other." }],
        },
      ],
    },
  },
  {
    files: ["apps/{phone,watch}/**/*.{ts,tsx}"],
    plugins: { "react-hooks": reactHooks },
    rules: {
      ...reactHooks.configs.flat.recommended.rules,
      "react-hooks/exhaustive-deps": "error",
      // It takes every object that holds a ref, such as a form's field, for a ref.
      "react-hooks/refs": "off",
    },
  },
  {
    files: ["apps/phone/**/*.tsx"],
    plugins: { tailwindcss: tailwind },
    settings: {
      tailwindcss: { config: `${import.meta.dirname}/apps/phone/tailwind.config.ts`, cssFiles: [] },
    },
    rules: {
      "tailwindcss/classnames-order": "error",
      "tailwindcss/no-contradicting-classname": "error",
      "tailwindcss/no-custom-classname": "error",
    },
  },
  {
    files: TESTS,
    rules: {
      "@typescript-eslint/explicit-function-return-type": "off",
      "@typescript-eslint/no-require-imports": "off",
    },
  },
  {
    files: ["e2e/*.spec.ts"],
    rules: {
      "@typescript-eslint/no-restricted-imports": [
        "error",
        { name: "@playwright/test", importNames: ["test"], message: "./support/test has the fixed clock." },
      ],
    },
  },
  prettier,
);
