const expo = require("eslint-config-expo/flat");
const { defineConfig } = require("eslint/config");

const tests = ["**/*.test.ts", "**/testing/**", "e2e/**"];
const tools = ["bench/**", "scripts/**"];

const noTestDoubles = {
  group: ["**/testing/*"],
  message: "Test doubles never reach a release build.",
};
const noPlatform = {
  regex:
    "^(react|expo|@expo|@react-|zustand)|(^@|\\.\\.)/(app|components|hooks|stores|device|theme)(/|$)",
  message: "features/ is plain TypeScript: declare an interface and have it handed in.",
};
const noDeviceLibraries = {
  regex: "^(expo-(speech|audio|file-system|document-picker)|@react-native-ai/|idb-keyval)",
  message: "Only device/ touches speech, audio, files, the picker or the local model.",
};
const restrict = (...patterns) => ({ "no-restricted-imports": ["error", { patterns }] });

module.exports = defineConfig([
  { ignores: ["dist", ".expo", "ios", "android", "test-results", "**/node_modules"] },
  expo,
  {
    files: ["**/*.ts", "**/*.tsx"],
    ignores: tests,
    rules: {
      "@typescript-eslint/no-explicit-any": "error",
      "@typescript-eslint/explicit-function-return-type": ["error", { allowExpressions: true }],
    },
  },
  { ignores: [...tests, ...tools], rules: restrict(noTestDoubles, noDeviceLibraries) },
  { files: ["device/**"], ignores: tests, rules: restrict(noTestDoubles) },
  { files: ["features/**"], ignores: tests, rules: restrict(noTestDoubles, noPlatform) },
]);
