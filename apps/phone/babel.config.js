const { join } = require("node:path");

module.exports = function (api) {
  api.cache(true);
  return {
    presets: [["babel-preset-expo", { jsxImportSource: "nativewind" }], "nativewind/babel"],
    // Not `hooks`: they read the clock and forms that change in place, which must not be memoised.
    plugins: [["babel-plugin-react-compiler", { sources: [join(__dirname, "components")] }]],
  };
};
