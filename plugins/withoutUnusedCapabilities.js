const { withEntitlementsPlist, withInfoPlist } = require('expo/config-plugins');

/** expo-notifications adds the entitlement, but our notifications are local. */
function withoutPushEntitlement(config) {
  return withEntitlementsPlist(config, (modConfig) => {
    delete modConfig.modResults['aps-environment'];
    return modConfig;
  });
}

/** expo-task-manager adds the mode `fetch`, but expo-background-task uses only `processing`. */
function withoutBackgroundFetch(config) {
  return withInfoPlist(config, (modConfig) => {
    const infoPlist = modConfig.modResults;
    infoPlist.UIBackgroundModes = infoPlist.UIBackgroundModes.filter((mode) => mode !== 'fetch');
    return modConfig;
  });
}

/** Must be listed before the plugins that it corrects, because mods run in reverse order. */
module.exports = function withoutUnusedCapabilities(config) {
  return withoutBackgroundFetch(withoutPushEntitlement(config));
};
