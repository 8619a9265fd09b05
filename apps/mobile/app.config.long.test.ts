import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { cpSync, mkdtempSync, readdirSync, readFileSync, rmSync, symlinkSync } from "node:fs";
import { tmpdir } from "node:os";
import { extname, join } from "node:path";
import { after, test } from "node:test";
import plist from "@expo/plist";
import { XML } from "expo/config-plugins";
import { Language, Parser } from "web-tree-sitter";

const CHECKOUT = join(__dirname, "../..");

function run(cwd: string, program: string, ...args: string[]) {
  const env = {
    ...process.env,
    APP_ID: "com.example.ultra",
    CI: "1",
    EXPO_OFFLINE: "1",
    EXPO_NO_TELEMETRY: "1",
  };
  return execFileSync(program, args, { cwd, env, encoding: "utf8", stdio: "pipe" });
}

// In a copy, since a developer's own ios and android folders may be in use.
const project = mkdtempSync(join(tmpdir(), "ultra-prebuild-"));
after(() => rmSync(project, { recursive: true }));
for (const name of ["package.json", "app.config.ts", "assets", "plugins"])
  cpSync(join(__dirname, name), join(project, name), { recursive: true });
symlinkSync(join(CHECKOUT, "node_modules"), join(project, "node_modules"), "junction");
run(project, process.execPath, require.resolve("expo/bin/cli"), "prebuild", "--no-install");

const generated = (path: string) => readFileSync(join(project, path), "utf8");
const androidXml = (path: string): Promise<Record<string, ReturnType<typeof plist.parse>>> =>
  XML.parseXMLAsync(generated(`android/app/src/main/${path}`));
const ios = {
  infoPlist: plist.parse(generated("ios/UltraCompanion/Info.plist")),
  entitlements: { ...plist.parse(generated("ios/UltraCompanion/UltraCompanion.entitlements")) },
};

async function assertParses(path: string, source: string) {
  await Parser.init();
  const language = extname(path) === ".kt" ? "kotlin" : "swift";
  const grammar = await Language.load(require.resolve(`tree-sitter-wasms/out/tree-sitter-${language}.wasm`));
  const parser = new Parser().setLanguage(grammar);
  assert.equal(parser.parse(source)!.rootNode.hasError, false, `${path} has a syntax error`);
  assert.equal(parser.parse(`${source}\n}`)!.rootNode.hasError, true);
}

test("iOS adopts the scene life cycle, and starts JavaScript in a launch that has no scene", async () => {
  const [scene] =
    ios.infoPlist.UIApplicationSceneManifest.UISceneConfigurations.UIWindowSceneSessionRoleApplication;
  assert.equal(scene.UISceneDelegateClassName, "EXExpoAppSceneDelegate");

  const delegate = generated("ios/UltraCompanion/AppDelegate.swift");
  assert.match(delegate, /class AppDelegate: ExpoAppDelegate, ExpoReactNativeFactoryProvider/);
  assert.doesNotMatch(delegate, /startReactNative/);
  assert.match(
    delegate,
    /reactNativeFactory = factory.+#if !DEBUG.+\.initializeReactHost\(.+didFinishLaunching/s,
  );
  await assertParses("AppDelegate.swift", delegate);

  const header = join(CHECKOUT, "node_modules/react-native/Libraries/AppDelegate/RCTRootViewFactory.h");
  assert.match(
    readFileSync(header, "utf8"),
    /initializeReactHostWithLaunchOptions:[^;:]+bundleConfiguration:[^;:]+devMenuConfiguration:[^;:]+;/,
  );
});

for (const name of readdirSync(join(__dirname, "patches"))) {
  test(`${name} is applied to that version, parses, and is built from source`, async () => {
    const [library, version] = name.replace(".patch", "").split("+");
    const installed = (path: string) => readFileSync(join(CHECKOUT, path), "utf8");
    assert.equal(JSON.parse(installed(`node_modules/${library}/package.json`)).version, version);
    const patch = join(__dirname, "patches", name);
    run(CHECKOUT, "git", "apply", "--reverse", "--check", patch);

    const paths = [...readFileSync(patch, "utf8").matchAll(/^--- a\/(.+)$/gm)].map(([, path]) => path!);
    for (const path of paths) await assertParses(path, installed(path));

    // Otherwise the build takes the library's compiled copy, and the patch does nothing.
    const platform = extname(paths[0]!) === ".kt" ? "android" : "apple";
    const autolinking = require.resolve("expo/bin/autolinking");
    const linked = run(__dirname, process.execPath, autolinking, "resolve", "--platform", platform, "--json");
    assert.ok(JSON.parse(linked).configuration.buildFromSource.includes(library));
  });
}

test("no fix on Android waits for a job", () => {
  const consumer =
    "expo-location/android/src/main/java/expo/modules/location/taskConsumers/LocationTaskConsumer.kt";
  assert.doesNotMatch(readFileSync(join(CHECKOUT, "node_modules", consumer), "utf8"), /scheduleJob/);
});

test("iOS gets live activities, background location and uploads, and reasons for only what the app asks", () => {
  assert.equal(ios.infoPlist.NSSupportsLiveActivities, true);
  assert.deepEqual(ios.infoPlist.UIBackgroundModes.sort(), ["audio", "location", "processing"]);
  assert.deepEqual(ios.infoPlist.BGTaskSchedulerPermittedIdentifiers, [
    "com.expo.modules.backgroundtask.processing",
  ]);
  assert.ok(ios.infoPlist.CFBundleURLTypes[0].CFBundleURLSchemes.includes("ultracompanion"));
  assert.deepEqual(
    Object.keys(ios.infoPlist)
      .filter((key) => key.endsWith("UsageDescription"))
      .sort(),
    [
      "NSCameraUsageDescription",
      // The development client's, for finding the bundler.
      "NSLocalNetworkUsageDescription",
      "NSLocationAlwaysAndWhenInUseUsageDescription",
      "NSLocationWhenInUseUsageDescription",
      "NSMotionUsageDescription",
      "NSPhotoLibraryUsageDescription",
    ],
  );
});

test("iOS is entitled to time-sensitive alerts, Apple sign-in and the widget's group, and not to push", () => {
  assert.deepEqual(ios.entitlements, {
    "com.apple.developer.usernotifications.time-sensitive": true,
    "com.apple.developer.applesignin": ["Default"],
    "com.apple.security.application-groups": ["group.com.example.ultra"],
  });
  assert.equal(ios.infoPlist.ExpoWidgetsAppGroupIdentifier, "group.com.example.ultra");
});

test("Android declares the permissions that the app uses, and strips those that libraries add", async () => {
  const { manifest } = await androidXml("AndroidManifest.xml");
  const permissions = (action?: string) =>
    (manifest["uses-permission"] as { $: Record<string, string> }[])
      .filter(({ $ }) => $["tools:node"] === action)
      .map(({ $ }) => [$["android:name"], $["android:maxSdkVersion"]].filter(Boolean).join(" up to SDK "))
      .map((name) => name.replace("android.permission.", ""))
      .sort();
  assert.deepEqual(permissions(), [
    "ACCESS_BACKGROUND_LOCATION",
    "ACCESS_COARSE_LOCATION",
    "ACCESS_FINE_LOCATION",
    "FOREGROUND_SERVICE",
    "FOREGROUND_SERVICE_LOCATION",
    "INTERNET",
    "MODIFY_AUDIO_SETTINGS",
    "POST_NOTIFICATIONS",
    "RECEIVE_BOOT_COMPLETED",
    "SCHEDULE_EXACT_ALARM",
    "VIBRATE",
    "WAKE_LOCK",
    "WRITE_EXTERNAL_STORAGE up to SDK 28",
    "com.android.alarm.permission.SET_ALARM",
  ]);
  assert.deepEqual(permissions("remove"), ["READ_EXTERNAL_STORAGE", "RECORD_AUDIO", "SYSTEM_ALERT_WINDOW"]);
});

test("neither system backs up the session token", async () => {
  const { manifest } = await androidXml("AndroidManifest.xml");
  assert.equal(ios.infoPlist.RCTAsyncStorageExcludeFromBackup, true);
  assert.equal(manifest.application[0].$["android:allowBackup"], "false");
});

test("Android launches with the app's own icon, and keeps its layout in a right-to-left language", async () => {
  const [colors, strings] = [
    await androidXml("res/values/colors.xml"),
    await androidXml("res/values/strings.xml"),
  ];
  const named = (resources: { $: { name: string }; _?: string }[], name: string) =>
    resources.find(({ $ }) => $.name === name)?._;
  assert.equal(named(colors.resources.color, "splashscreen_background"), "#131313");
  assert.equal(named(strings.resources.string, "ExpoLocalization_supportsRTL"), "false");
});
