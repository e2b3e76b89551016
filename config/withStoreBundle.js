const { withAppBuildGradle } = require('expo/config-plugins');

const LINE = 'apply from: "../../config/storeBundle.gradle"';

/** Comes last in the app's Gradle file, so that it overrides the template's debug signing. */
module.exports = (config) =>
  withAppBuildGradle(config, (mod) => {
    if (!mod.modResults.contents.includes(LINE)) mod.modResults.contents += `\n${LINE}\n`;
    return mod;
  });
