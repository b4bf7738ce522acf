// Lets Node run the app's TypeScript, whose wording needs Lingui's Babel macros:
// node -r ./scripts/register.js FILE.ts
const { readFileSync } = require('node:fs');
const path = require('node:path');

const { plugins } = require('../babel.config');
const catalogs = require('./catalog-transformer');

const root = path.join(__dirname, '..');
const alias = { '@': path.join(root, 'src'), '@test': path.join(root, 'test') };

require('@babel/register')({
  cwd: root,
  configFile: false,
  extensions: ['.ts'],
  // Playwright names a test by its line.
  retainLines: true,
  presets: ['@babel/preset-typescript'],
  plugins: [
    ...plugins,
    ['babel-plugin-module-resolver', { alias, extensions: ['.ts', '.tsx', '.json'] }],
    '@babel/plugin-transform-dynamic-import',
    '@babel/plugin-transform-modules-commonjs',
  ],
});

require.extensions['.po'] = (module, file) =>
  module._compile(catalogs.process(readFileSync(file, 'utf8')).code, file);
