const { withXcodeProject } = require('expo/config-plugins');

/** Hermes leaves its debug data out of the bundle only when it writes a source map, as Gradle always has it do. */
module.exports = (config) =>
  withXcodeProject(config, (mod) => {
    mod.modResults.addBuildProperty('SOURCEMAP_FILE', '"$(TARGET_TEMP_DIR)/main.jsbundle.map"', 'Release');
    return mod;
  });
