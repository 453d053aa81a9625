const expo = require("eslint-config-expo/flat");
const { defineConfig } = require("eslint/config");
const globals = require("globals");

module.exports = defineConfig([
  { ignores: ["**/dist", "android", "ios", "**/.expo", "test-results"] },
  expo,
  {
    rules: {
      eqeqeq: "error",
      "no-unused-vars": ["error", { argsIgnorePattern: "^_" }],
    },
  },
  { files: ["**/*.test.js", "testing/**"], languageOptions: { globals: globals.jest } },
  {
    files: ["*.config.*", "*.test.js", "{bench,e2e,plugins,scripts,testing}/**"],
    languageOptions: { globals: globals.node },
  },
  {
    files: ["domain/**/*.js"],
    ignores: ["**/*.test.js"],
    rules: {
      "no-restricted-imports": ["error", { patterns: ["react*", "expo*"] }],
      "import/no-restricted-paths": [
        "error",
        { zones: [{ target: "domain", from: ".", except: ["domain", "node_modules"] }] },
      ],
      "no-restricted-properties": ["error", { object: "Date", property: "now" }],
    },
  },
]);
