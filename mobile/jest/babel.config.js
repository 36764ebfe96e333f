// The app's configuration without NativeWind, which wraps each element but styles none when NODE_ENV is "test".
module.exports = {
  presets: ["babel-preset-expo"],
  // Metro implements import(), whereas Jest's CommonJS runtime does not.
  overrides: [{ test: /DeferredCode\.tsx$/, plugins: ["@babel/plugin-transform-dynamic-import"] }],
};
