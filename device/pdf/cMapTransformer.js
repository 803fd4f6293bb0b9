const { readFileSync } = require("node:fs");
const path = require("node:path");
const { getDefaultConfig } = require("expo/metro-config");

const root = path.dirname(require.resolve("../../package.json"));
const expoTransformer = require(getDefaultConfig(root).transformer.babelTransformerPath);

/** Expo's Metro transformer, which also turns a `.bcmap` file into a module of its base64. */
module.exports = {
  ...expoTransformer,
  transform(file) {
    if (!file.filename.endsWith(".bcmap")) return expoTransformer.transform(file);
    const src = `module.exports = "${readFileSync(path.resolve(root, file.filename), "base64")}";`;
    return expoTransformer.transform({ ...file, src });
  },
};
