import {type ConfigPlugin, withXcodeProject} from 'expo/config-plugins';

/** Moves Hermes's debug information, a sixth of the bundle, to a source map in iOS release builds. Gradle does so by default. */
export const withIosSourceMap: ConfigPlugin = (config) => withXcodeProject(config, (modConfig) => {
    modConfig.modResults.addBuildProperty('SOURCEMAP_FILE', '"$(PROJECT_DIR)/main.jsbundle.map"', 'Release');
    return modConfig;
});
