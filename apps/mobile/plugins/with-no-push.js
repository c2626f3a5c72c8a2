const { withEntitlementsPlist } = require('expo/config-plugins');

/** Reminders are local, but expo-notifications asks for the push entitlement whenever it is installed. */
module.exports = (config) =>
  withEntitlementsPlist(config, (mod) => {
    delete mod.modResults['aps-environment'];
    return mod;
  });
