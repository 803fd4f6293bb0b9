const { readFileSync } = require("node:fs");
const { getDefaultConfig } = require("expo/metro-config");

const expoTransformer = require(getDefaultConfig(process.cwd()).transformer.babelTransformerPath);

/** Expo's Metro transformer, which also turns a `.bcmap` file into a module of its base64. */
module.exports = {
  ...expoTransformer,
  transform(file) {
    if (!file.filename.endsWith(".bcmap")) return expoTransformer.transform(file);
    const src = `module.exports = "${readFileSync(file.filename, "base64")}";`;
    return expoTransformer.transform({ ...file, src });
  },
};
