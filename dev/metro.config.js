const path = require('node:path');
const { createMetroConfig } = require('../scripts/support/metroConfig');

const config = createMetroConfig(__dirname);
// src/ lies outside this Expo project, so Metro does not watch it by default.
config.watchFolders = [path.resolve(__dirname, '..')];

module.exports = config;
