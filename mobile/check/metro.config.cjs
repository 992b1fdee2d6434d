// Metro's settings for `npm run export:phones`, which bundles Android and iOS in one process.
const config = require('../metro.config.cjs');

module.exports = { ...config, transformerPath: require.resolve('./compileOnce.cjs') };
