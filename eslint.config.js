import js from "@eslint/js";
import jsxA11y from "eslint-plugin-jsx-a11y";
import react from "eslint-plugin-react";
import reactHooks from "eslint-plugin-react-hooks";
import { defineConfig, globalIgnores } from "eslint/config";
import globals from "globals";

export default defineConfig([
  globalIgnores(["backend", "frontend/dist", "frontend/dev-dist", "playwright-report", "**/*.ts"]),
  js.configs.recommended,
  {
    rules: {
      eqeqeq: ["error", "always", { null: "ignore" }],
      "no-unused-vars": ["error", { ignoreRestSiblings: true }],
      "prefer-const": "error",
    },
  },
  {
    files: ["frontend/src/**/*.{js,jsx}"],
    extends: [
      react.configs.flat.recommended,
      react.configs.flat["jsx-runtime"],
      reactHooks.configs.flat.recommended,
      jsxA11y.flatConfigs.recommended,
    ],
    languageOptions: { globals: globals.browser },
    settings: { react: { version: "detect" } },
    rules: {
      "no-restricted-properties": [
        "error",
        {
          property: "invalidateQueries",
          message: "Use refreshQueries, which also discards a first request in flight.",
        },
      ],
      // React 19 ignores propTypes at run time, so this rule is their only check.
      "react/prop-types": "error",
      // WCAG 2.1.1 requires a scrollable region to be focusable.
      "jsx-a11y/no-noninteractive-tabindex": ["error", { roles: ["region", "tabpanel", "log"] }],
    },
  },
  {
    files: ["*.js", "frontend/*.js", "frontend/vite-plugins/**"],
    languageOptions: { globals: globals.node },
  },
  {
    // These files run in Node and pass callbacks to the browser.
    files: ["e2e/**", "benchmarks/**", "scripts/**"],
    languageOptions: { globals: { ...globals.node, ...globals.browser } },
  },
]);
