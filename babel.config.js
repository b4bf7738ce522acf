const { getConfig } = require('@lingui/conf');

module.exports = {
  presets: ['babel-preset-expo'],
  // Left to itself, the plugin looks for its configuration again for every file.
  plugins: [['@lingui/babel-plugin-lingui-macro', { linguiConfig: getConfig({ cwd: __dirname }) }]],
  // Metro handles `import()` itself; Jest needs it turned into `require`.
  env: { test: { plugins: ['@babel/plugin-transform-dynamic-import'] } },
};
