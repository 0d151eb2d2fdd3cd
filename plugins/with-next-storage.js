const { withGradleProperties } = require('expo/config-plugins');

const PROPERTIES = {
  AsyncStorage_useNextStorage: 'true',
  // The library's defaults are for Kotlin 1.9. KSP's version must begin with React Native's Kotlin.
  AsyncStorage_next_kspVersion: '2.1.20-2.0.1',
  AsyncStorage_next_roomVersion: '2.7.0',
};

/** Android's default AsyncStorage holds only 6 MB, and deletes its database after a failed open. */
module.exports = (config) =>
  withGradleProperties(config, (gradle) => {
    gradle.modResults = [
      ...gradle.modResults.filter(({ key }) => !(key in PROPERTIES)),
      ...Object.entries(PROPERTIES).map(([key, value]) => ({ type: 'property', key, value })),
    ];
    return gradle;
  });
