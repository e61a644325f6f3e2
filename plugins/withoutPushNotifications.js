const { AndroidConfig, withAndroidManifest, withEntitlementsPlist, withPlugins } = require('expo/config-plugins');

/** By manifest element. Firebase's classes stay in the build because expo-notifications references them, but nothing starts them. */
const PUSH_COMPONENT_NAMES = {
  provider: ['com.google.firebase.provider.FirebaseInitProvider'],
  receiver: ['com.google.firebase.iid.FirebaseInstanceIdReceiver'],
  service: ['com.google.firebase.messaging.FirebaseMessagingService', 'expo.modules.notifications.service.ExpoFirebaseMessagingService'],
};

/** Declared by the Maven dependencies of expo-notifications: Firebase Messaging, the install referrer and ShortcutBadger. */
const UNUSED_PERMISSIONS = [
  'com.google.android.c2dm.permission.RECEIVE',
  'com.google.android.finsky.permission.BIND_GET_INSTALL_REFERRER_SERVICE',
  'android.permission.READ_APP_BADGE',
  'com.anddoes.launcher.permission.UPDATE_COUNT',
  'com.htc.launcher.permission.READ_SETTINGS',
  'com.htc.launcher.permission.UPDATE_SHORTCUT',
  'com.huawei.android.launcher.permission.CHANGE_BADGE',
  'com.huawei.android.launcher.permission.READ_SETTINGS',
  'com.huawei.android.launcher.permission.WRITE_SETTINGS',
  'com.majeur.launcher.permission.UPDATE_BADGE',
  'com.oppo.launcher.permission.READ_SETTINGS',
  'com.oppo.launcher.permission.WRITE_SETTINGS',
  'com.sec.android.provider.badge.permission.READ',
  'com.sec.android.provider.badge.permission.WRITE',
  'com.sonyericsson.home.permission.BROADCAST_BADGE',
  'com.sonymobile.home.permission.PROVIDER_INSERT_BADGE',
  'me.everything.badger.permission.BADGE_COUNT_READ',
  'me.everything.badger.permission.BADGE_COUNT_WRITE',
];

const removePushComponents = (config) => {
  AndroidConfig.Manifest.ensureToolsAvailable(config.modResults);
  const application = AndroidConfig.Manifest.getMainApplicationOrThrow(config.modResults);
  for (const [elementName, componentNames] of Object.entries(PUSH_COMPONENT_NAMES)) {
    application[elementName] = [
      ...(application[elementName] ?? []).filter(({ $ }) => !componentNames.includes($['android:name'])),
      ...componentNames.map((name) => ({ $: { 'android:name': name, 'tools:node': 'remove' } })),
    ];
  }
  return config;
};

const removePushEntitlement = (config) => {
  delete config.modResults['aps-environment'];
  return config;
};

/** Leaves expo-notifications with local notifications only. Mods run in reverse order, so app.json lists this before that library. */
const withoutPushNotifications = (config) =>
  withPlugins(config, [
    [withAndroidManifest, removePushComponents],
    [AndroidConfig.Permissions.withBlockedPermissions, UNUSED_PERMISSIONS],
    [withEntitlementsPlist, removePushEntitlement],
  ]);

module.exports = withoutPushNotifications;
