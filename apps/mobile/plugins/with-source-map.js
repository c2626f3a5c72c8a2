const { withXcodeProject } = require('expo/config-plugins');

/** Error reports hold only positions. Gradle writes the map that reads them by itself; Xcode must be told to. */
module.exports = (config) =>
  withXcodeProject(config, (mod) => {
    mod.modResults.addBuildProperty('SOURCEMAP_FILE', '"$(SRCROOT)/main.jsbundle.map"', 'Release');
    return mod;
  });
