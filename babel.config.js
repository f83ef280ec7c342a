const { HERMESC } = require("./scripts/lib/hermesc");

module.exports = (api) => {
  const onPhone = api.caller((caller) => caller?.platform !== "web");
  return {
    presets: [
      ["babel-preset-expo", { jsxImportSource: "nativewind", reanimated: false }],
      "nativewind/babel",
    ],
    // A worklet runtime does not optimise source, so release builds carry worklets as bytecode.
    // NativeWind's preset adds this plugin too, without options, but plugins run before presets.
    plugins: [
      ["react-native-worklets/plugin", { hermesBytecode: onPhone, getHBCBinary: () => HERMESC }],
    ],
  };
};
