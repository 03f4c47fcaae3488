// Android caps AsyncStorage at 6 MB, which about 10,000 books would fill.
const { AndroidConfig, withGradleProperties } = require('expo/config-plugins');

module.exports = (appConfig) =>
  withGradleProperties(appConfig, (config) => {
    config.modResults = AndroidConfig.BuildProperties.updateAndroidBuildProperty(
      config.modResults,
      'AsyncStorage_db_size_in_MB',
      '256',
    );
    return config;
  });
