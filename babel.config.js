module.exports = {
  presets: ['babel-preset-expo'],
  // Metro handles `import()` itself. Jest needs it as a `require`.
  env: { test: { plugins: ['@babel/plugin-transform-dynamic-import'] } },
};
