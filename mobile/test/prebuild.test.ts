import { execFileSync } from "node:child_process";
import { cpSync, existsSync, mkdirSync, mkdtempSync, readdirSync, readFileSync, rmSync } from "node:fs";
import { dirname, join } from "node:path";

const app = join(__dirname, "..");
let copy;
const read = path => readFileSync(join(copy, path), "utf8");

function prebuild(settings, ...options) {
  const env = { ...process.env, EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1", EXPO_NO_GIT_STATUS: "1", ...settings };
  execFileSync(process.execPath, [require.resolve("expo/bin/cli"), "prebuild", "--no-install", ...options], {
    cwd: copy,
    env,
    stdio: "pipe",
  });
}

// Prebuild rewrites its project, so it runs on a copy that can still reach the installed packages.
beforeAll(() => {
  mkdirSync(join(app, ".expo"), { recursive: true });
  copy = mkdtempSync(join(app, ".expo/prebuild-"));
  for (const entry of ["app.json", "app.config.ts", "package.json", "assets", "plugins"]) {
    cpSync(join(app, entry), join(copy, entry), { recursive: true });
  }
  prebuild({ EXPO_PUBLIC_API_URL: "https://fridge.example.com" });
}, 300_000);

afterAll(() => rmSync(copy, { recursive: true }));

test("the Android manifest asks only for permissions the app uses", () => {
  const asked = read("android/app/src/main/AndroidManifest.xml")
    .match(/<uses-permission [^>]+>/g)
    .filter(tag => !tag.includes('tools:node="remove"'))
    .map(tag => tag.match(/permission\.(\w+)/)[1]);
  expect(asked.sort()).toEqual(["CAMERA", "INTERNET", "VIBRATE"]);
});

test("Android backs up the trial's start and the purchase, and nothing else", () => {
  const manifest = read("android/app/src/main/AndroidManifest.xml");
  for (const attribute of ["fullBackupContent", "dataExtractionRules"]) {
    const [, file] = manifest.match(`android:${attribute}="@xml/(\\w+)"`);
    const paths = read(`android/app/src/main/res/xml/${file}.xml`).match(/(?<=<include domain="file" path=")[^"]+/g);
    expect(paths).toEqual(["mmkv/trial", "mmkv/trial.crc", "mmkv/store-account", "mmkv/store-account.crc"]);
  }
});

test("iOS explains each permission in the app's own words", () => {
  const reasons = [
    ...read("ios/FridgePlanner/Info.plist").matchAll(/<key>NS(\w+)UsageDescription<\/key>\s*<string>([^<]+)/g),
  ];
  expect(reasons.map(([, permission]) => permission).sort()).toEqual([
    "Camera",
    "LocalNetwork",
    "PhotoLibrary",
    "PhotoLibraryAdd",
  ]);
  for (const [, , reason] of reasons) expect(reason).toMatch(/^Fridge Planner /);
});

test("iOS starts from a scene, as Xcode 27 requires", () => {
  expect(read("ios/FridgePlanner/Info.plist")).toMatch(/UIApplicationSceneManifest[^]*UISceneDelegateClassName/);
  expect(read("ios/FridgePlanner/AppDelegate.swift")).not.toContain("UIWindow(frame:");
});

test("Nitro's Swift bridge avoids the C++ call that iOS lacks before version 18", () => {
  const nitro = dirname(require.resolve("react-native-nitro-modules/package.json"));
  const header = readdirSync(nitro, { recursive: true }).find(path => path.endsWith("RuntimeError.hpp"));
  expect(readFileSync(join(nitro, header), "utf8").replace(/\/\/.*/g, "")).not.toContain("make_exception_ptr");
});

test.each([
  "ios/FridgePlanner/Images.xcassets/AppIcon.appiconset/App-Icon-1024x1024@1x.png",
  "ios/FridgePlanner/Images.xcassets/SplashScreenLogo.imageset/image.png",
  "android/app/src/main/res/mipmap-xxxhdpi/ic_launcher_foreground.webp",
  "android/app/src/main/res/drawable-xxxhdpi/splashscreen_logo.png",
])("the icon or splash %s is generated", path => {
  expect(existsSync(join(copy, path))).toBe(true);
});

test("each Android build allows plain HTTP by its own address, whatever the build before it had", () => {
  const allowsHttp = () => read("android/app/src/main/AndroidManifest.xml").includes('usesCleartextTraffic="true"');
  expect(allowsHttp()).toBe(false);
  const [, options] = require("../package.json").scripts.android.match(/prebuild (.+) && .*run:android$/);
  prebuild({ EXPO_PUBLIC_API_URL: "http://192.168.1.20:3000" }, ...options.split(" "));
  expect(allowsHttp()).toBe(true);
}, 300_000);
