const { createMetroConfig } = require('./scripts/support/metroConfig');

module.exports = createMetroConfig(__dirname);
