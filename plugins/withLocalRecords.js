const { withEntitlementsPlist, withGradleProperties } = require('expo/config-plugins');

const SIZE = 'AsyncStorage_db_size_in_MB';

/** Native settings for an app that keeps its records and reminders on the phone. */
module.exports = function withLocalRecords(config) {
  // Android gives AsyncStorage 6 MB unless told otherwise. A restore needs room for the new records, the old ones that it
  // sets aside, and a staged copy of both.
  const roomy = withGradleProperties(config, (gradle) => {
    gradle.modResults = [
      ...gradle.modResults.filter(({ key }) => key !== SIZE),
      { type: 'property', key: SIZE, value: '1000' },
    ];
    return gradle;
  });
  // expo-notifications asks for push, which local reminders do not need.
  return withEntitlementsPlist(roomy, (entitlements) => {
    delete entitlements.modResults['aps-environment'];
    return entitlements;
  });
};
