const { getDefaultConfig } = require('expo/metro-config');
const appConfig = require('./app.config');

const config = getDefaultConfig(__dirname);

// The web build inlines the settings. Without this, the demo's would be reused in a real build.
config.cacheVersion = JSON.stringify(appConfig().extra);

module.exports = config;
