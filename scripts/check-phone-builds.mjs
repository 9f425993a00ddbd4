// Checks all of a phone build that needs neither Xcode nor Android's SDK: the generated native
// projects and the release bundles. An argument, "projects" or "bundles", picks one of the two.
import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { cpSync, mkdtempSync, readdirSync, readFileSync, rmSync, symlinkSync } from "node:fs";
import { createRequire } from "node:module";
import { tmpdir } from "node:os";
import { join, resolve } from "node:path";
import { quietEnv } from "./quiet-env.mjs";

const require = createRequire(import.meta.url);
const { AndroidConfig } = require("expo/config-plugins");

const folder = mkdtempSync(join(tmpdir(), "evenkeel-phone-"));
const read = (...path) => readFileSync(join(folder, ...path), "utf8");
const expo = (tool, args, cwd) =>
  execFileSync(process.execPath, [require.resolve(`expo/bin/${tool}`), ...args], {
    cwd,
    // Without LOG_EVENTS, Expo writes its log into the project.
    env: { ...quietEnv, CI: "1", LOG_EVENTS: join(folder, "expo.log") },
    encoding: "utf8",
    stdio: ["ignore", "pipe", "inherit"],
  });

const plistKeys = (text) => Array.from(text.matchAll(/<key>(.+?)<\/key>/g), ([, key]) => key);
const assertExactly = (found, wanted) => assert.deepEqual(found.toSorted(), wanted.toSorted());

function assertLinked(platform, names) {
  const linked = expo("autolinking", ["resolve", "--platform", platform, "--json"]);
  for (const name of names) assert(linked.includes(name), `${name} is not linked.`);
}

function checkIosProject() {
  // The reminder is local, so aps-environment, the push entitlement, is not among these.
  assertExactly(plistKeys(read("ios/Evenkeel/Evenkeel.entitlements")), [
    "com.apple.developer.applesignin",
    "com.apple.developer.healthkit",
  ]);
  const info = read("ios/Evenkeel/Info.plist");
  assertExactly(
    plistKeys(info).flatMap((key) => key.match(/^NS(.+)UsageDescription$/)?.[1] ?? []),
    // The development client asks for the local network, and takes that out of a release itself.
    [
      "BluetoothAlways",
      "Camera",
      "HealthShare",
      "HealthUpdate",
      "LocalNetwork",
      "PhotoLibrary",
      "PhotoLibraryAdd",
    ],
  );
  assert(!info.includes("Allow $(PRODUCT_NAME)"), "A permission has a library's default text.");
  assert(!plistKeys(info).includes("UIBackgroundModes"), "The app asks to run in the background.");
  assert(
    info.includes("UIApplicationSceneManifest"),
    "iOS 27 stops an app without scenes at launch.",
  );
  assert.equal(JSON.parse(read("ios/Podfile.properties.json"))["expo.sqlite.useSQLCipher"], "true");
  assertLinked("apple", ["WalkingSteadinessModule", "BackupExclusionModule"]);
  const libraries = expo("autolinking", ["react-native-config", "--platform", "ios", "--json"]);
  assert(libraries.includes("RNDateTimePicker"), "iOS has no date wheels.");
  assert(!libraries.includes("react-native-date-picker"), "Android's date wheels break iOS.");
}

const named = (nodes = [], name) => nodes.find(({ $ }) => $["android:name"] === name)?.$ ?? {};
/** Gradle merges each library's manifest into ours, but for what ours marks as removed. */
const assertRemoved = (nodes, name) =>
  assert.equal(named(nodes, name)["tools:node"], "remove", `${name} is not removed.`);

async function checkNoMessaging({ application: [app], "uses-permission": permissions }) {
  const { manifest: library } = await AndroidConfig.Manifest.readAndroidManifestAsync(
    "node_modules/expo-notifications/android/src/main/AndroidManifest.xml",
  );
  for (const { $ } of library.application[0].service) {
    assertRemoved(app.service, `expo.modules.notifications${$["android:name"]}`);
  }
  assertRemoved(app.service, "com.google.firebase.messaging.FirebaseMessagingService");
  assertRemoved(app.receiver, "com.google.firebase.iid.FirebaseInstanceIdReceiver");
  assertRemoved(app.provider, "com.google.firebase.provider.FirebaseInitProvider");
  assertRemoved(permissions, "com.google.android.c2dm.permission.RECEIVE");
  const autoInit = named(app["meta-data"], "firebase_messaging_auto_init_enabled");
  assert.equal(autoInit["android:value"], "false", "Messaging may register by itself.");
  assert.doesNotMatch(read("android/app/build.gradle"), /google-services/);
}

function checkNoBarcodes({ application: [app] }) {
  assert.match(read("android/gradle.properties"), /^expo\.camera\.barcode-scanner-enabled=false$/m);
  const linked = JSON.parse(expo("autolinking", ["resolve", "--platform", "android", "--json"]));
  assert(
    linked.configuration?.buildFromSource.includes("expo-camera"),
    "The prebuilt camera module brings ML Kit, even with barcodes off.",
  );
  assertRemoved(app["meta-data"], "com.google.mlkit.vision.DEPENDENCIES");
}

async function checkAndroidProject() {
  const path = "android/app/src/main/AndroidManifest.xml";
  const { manifest } = await AndroidConfig.Manifest.readAndroidManifestAsync(join(folder, path));
  const permissions = [...manifest["uses-permission"], ...manifest["uses-permission-sdk-23"]]
    .filter(({ $ }) => $["tools:node"] !== "remove")
    .map(({ $ }) =>
      [$["android:name"], $["android:usesPermissionFlags"], $["android:maxSdkVersion"]]
        .filter(Boolean)
        .join(" ")
        .replace("android.permission.", ""),
    );
  assertExactly(permissions, [
    // Up to Android 11, a Bluetooth scan needs location.
    "ACCESS_COARSE_LOCATION 30",
    "ACCESS_FINE_LOCATION 30",
    "BLUETOOTH",
    "BLUETOOTH_ADMIN",
    "BLUETOOTH_CONNECT",
    "BLUETOOTH_SCAN neverForLocation",
    "CAMERA",
    "INTERNET",
    "VIBRATE",
    "health.READ_EXERCISE",
    "health.READ_HEALTH_DATA_HISTORY",
    "health.READ_HEART_RATE_VARIABILITY",
    "health.READ_RESTING_HEART_RATE",
    "health.READ_SLEEP",
    "health.READ_STEPS",
    "health.READ_WEIGHT",
  ]);
  const application = manifest.application[0].$;
  assert.equal(application["android:allowBackup"], "false");
  // From Android 12 on, only these rules keep files out of a transfer to a new phone.
  assert(application["android:dataExtractionRules"], "The database may move to a new phone.");
  assert.match(read(path), /ACTION_SHOW_PERMISSIONS_RATIONALE[^]*VIEW_PERMISSION_USAGE/);
  assert.match(read("android/gradle.properties"), /^expo\.sqlite\.useSQLCipher=true$/m);
  assert.match(read("android/gradle.properties"), /^android\.minSdkVersion=26$/m);
  assertLinked("android", ["PrivacyRequestModule", "HealthConnectPackage"]);
  await checkNoMessaging(manifest);
  checkNoBarcodes(manifest);
}

async function projects() {
  // Prebuild rewrites package.json, so it works on a copy.
  for (const name of ["app.json", "package.json", "assets", "plugins"]) {
    cpSync(name, join(folder, name), { recursive: true });
  }
  symlinkSync(resolve("node_modules"), join(folder, "node_modules"), "junction");
  expo("cli", ["prebuild", "--no-install"], folder);
  checkIosProject();
  await checkAndroidProject();
  console.log("Native projects: entitlements, permissions, encryption and modules are as meant.");
  console.log("They have no push entitlement, no messaging service and no ML Kit.");
}

function bundles() {
  // Hermes has no compiler for Linux on Arm.
  const flags = process.platform === "linux" && process.arch === "arm64" ? ["--no-bytecode"] : [];
  for (const platform of ["ios", "android"]) {
    const output = join("bundles", platform);
    const args = ["--platform", platform, "--source-maps", "--output-dir", join(folder, output)];
    expo("cli", ["export", ...args, ...flags]);
    const files = readdirSync(join(folder, output), { recursive: true });
    const map = files.find((file) => file.endsWith(".map"));
    const own = JSON.parse(read(output, map)).sources.filter(
      (source) => !source.includes("node_modules"),
    );
    assert(own.includes(`/lib/integrations/health/openHealthSource.${platform}.ts`));
    assertExactly(
      own.filter((source) => /^\/(dev|test)\/|\/__tests__\//.test(source)),
      [],
    );
    console.log(`Bundle for ${platform}: ${own.length} files of ours, none from dev/ or test/.`);
  }
}

try {
  const checks = { projects, bundles };
  const asked = process.argv.length > 2 ? process.argv.slice(2) : Object.keys(checks);
  for (const name of asked) {
    assert(name in checks, `Ask for "projects" or "bundles", not "${name}".`);
    await checks[name]();
  }
} finally {
  rmSync(folder, { recursive: true });
}
