// Takes out the push and barcode services that expo-notifications and expo-camera bring with them.
// It stands first in app.json, because the first plugin's changes are applied last.
const {
  AndroidConfig,
  withAndroidManifest,
  withEntitlementsPlist,
} = require("expo/config-plugins");

const REMOVED = [
  ["provider", "com.google.firebase.provider.FirebaseInitProvider"],
  ["receiver", "com.google.firebase.iid.FirebaseInstanceIdReceiver"],
  ["service", "com.google.firebase.messaging.FirebaseMessagingService"],
  ["service", "expo.modules.notifications.service.ExpoFirebaseMessagingService"],
  ["meta-data", "com.google.mlkit.vision.DEPENDENCIES"],
];

function onIos(config) {
  delete config.modResults["aps-environment"];
  return config;
}

function onAndroid(config) {
  const { addMetaDataItemToMainApplication, getMainApplicationOrThrow } = AndroidConfig.Manifest;
  const app = getMainApplicationOrThrow(config.modResults);
  addMetaDataItemToMainApplication(app, "firebase_messaging_auto_init_enabled", "false");
  for (const [tag, name] of REMOVED) {
    const others = (app[tag] ?? []).filter(({ $ }) => $["android:name"] !== name);
    app[tag] = [...others, { $: { "android:name": name, "tools:node": "remove" } }];
  }
  return config;
}

module.exports = (config) => withAndroidManifest(withEntitlementsPlist(config, onIos), onAndroid);
