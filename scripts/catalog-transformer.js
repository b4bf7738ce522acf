// Turns a .po catalog into a module as it is imported, so that no compiled copy can go stale.
const { format } = require('../lingui.config');

function moduleOf(po) {
  const translations = Object.entries(format.parse(po))
    .filter(([, { translation, obsolete }]) => translation && !obsolete)
    .map(([id, { translation }]) => [id, translation]);
  return `exports.catalog = ${JSON.stringify(Object.fromEntries(translations))};`;
}

/** Jest's interface, which metro-transformer.js and register.js call too. */
exports.process = (po) => ({ code: moduleOf(po) });
