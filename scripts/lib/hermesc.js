const path = require("node:path");

const manifest = require.resolve("hermes-compiler/package.json", {
  paths: [require.resolve("react-native/package.json")],
});
const BINARIES = {
  darwin: "osx-bin/hermesc",
  linux: "linux64-bin/hermesc",
  win32: "win64-bin/hermesc.exe",
};

module.exports = {
  /** React Native's own compiler, whose bytecode is the only version that the app's Hermes accepts. */
  HERMESC: path.join(path.dirname(manifest), "hermesc", BINARIES[process.platform]),
  HERMESC_VERSION: require(manifest).version,
};
