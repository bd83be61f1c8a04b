import type { PBXNativeTarget, XcodeProject } from "@bacons/xcode";

import assert from "node:assert/strict";
import { existsSync, readFileSync } from "node:fs";
import { createRequire } from "node:module";
import { basename, join } from "node:path";
import { describe, test } from "node:test";

import { LOCALES } from "../../core/locale";
import { fontFamilies } from "../../src/styles/fontFamilies";
import { fontFamilies as iosFontFamilies } from "../../src/styles/fontFamilies.ios";
import { autolinking, copyProject, expo, XML } from "./project";

const require = createRequire(import.meta.url);
const { AndroidConfig } = require("expo/config-plugins") as typeof import("expo/config-plugins");
const xcode = require("@bacons/xcode") as typeof import("@bacons/xcode");
const plist = (require("@expo/plist") as typeof import("@expo/plist")).default;

// Nothing like the defaults, so that a value written in a second place shows.
const BUNDLE_ID = "org.example.Doodles";
const SCHEMES = ["pixels", BUNDLE_ID, "org.example.doodles"];
const root = copyProject({
  bundleId: BUNDLE_ID,
  appleTeamId: "ABCDE12345",
  serverUrl: "https://doodles.example.org/",
});
expo(root, "prebuild", "--clean", "--no-install");

describe("the iOS project", () => {
  const project: XcodeProject = xcode.XcodeProject.open(
    join(root, "ios/Pixels.xcodeproj/project.pbxproj"),
  );
  const [app, widget] = project.rootObject.props.targets as [PBXNativeTarget, PBXNativeTarget];
  const settingOf = (target: PBXNativeTarget, name: string): string[] => {
    const values = target.props.buildConfigurationList.props.buildConfigurations.map(({ props }) =>
      String(Reflect.get(props.buildSettings, name)),
    );
    return [...new Set(values)];
  };
  const plistOf = (target: PBXNativeTarget, setting: string) =>
    plist.parse(readFileSync(join(root, "ios", settingOf(target, setting)[0]!), "utf8"));

  test("builds the widget and embeds it in the app", () => {
    const embedded = app.props.buildPhases
      .filter((phase) => xcode.PBXCopyFilesBuildPhase.is(phase))
      .flatMap((phase) => phase.getFileReferences().map((file) => file.props.path));
    assert.deepEqual(embedded, [`${widget.props.name}.appex`]);
    assert.equal(app.props.dependencies[0]?.props.target?.uuid, widget.uuid);
    const { NSExtension } = plistOf(widget, "INFOPLIST_FILE");
    assert.equal(NSExtension.NSExtensionPointIdentifier, "com.apple.widgetkit-extension");
  });

  test("compiles the widget from its folder and the module's store", () => {
    assert.equal(widget.props.fileSystemSynchronizedGroups?.[0]?.props.path, "widget");
    const [store] = widget.getSourcesBuildPhase().getFileReferences();
    assert.equal(basename(store!.props.path!), "WidgetStore.swift");
    assert.ok(existsSync(join(root, "ios", store!.props.path!)));
  });

  test("names both targets so that the store can derive their one App Group", () => {
    assert.deepEqual(settingOf(app, "PRODUCT_BUNDLE_IDENTIFIER"), [BUNDLE_ID]);
    assert.deepEqual(settingOf(widget, "PRODUCT_BUNDLE_IDENTIFIER"), [`${BUNDLE_ID}.widget`]);
  });

  test("entitles both to that App Group and nothing else, so not to push", () => {
    for (const target of [app, widget]) {
      assert.deepEqual(
        { ...plistOf(target, "CODE_SIGN_ENTITLEMENTS") },
        { "com.apple.security.application-groups": [`group.${BUNDLE_ID}`] },
      );
    }
  });

  test("gives both the same team, version and lowest iOS", () => {
    assert.deepEqual(settingOf(app, "DEVELOPMENT_TEAM"), ["ABCDE12345"]);
    for (const name of ["DEVELOPMENT_TEAM", "MARKETING_VERSION", "IPHONEOS_DEPLOYMENT_TARGET"]) {
      assert.deepEqual(settingOf(widget, name), settingOf(app, name), name);
    }
  });

  test("knows our languages, links and background task", () => {
    const info = plistOf(app, "INFOPLIST_FILE");
    const { knownRegions } = project.rootObject.props;
    assert.deepEqual(info.CFBundleLocalizations, LOCALES);
    for (const locale of LOCALES) assert.ok(knownRegions.includes(locale), locale);
    assert.deepEqual(new Set(info.CFBundleURLTypes[0].CFBundleURLSchemes), new Set(SCHEMES));
    assert.ok(info.UIBackgroundModes.includes("processing"));
    assert.ok(info.UIAppFonts.includes("icons.ttf"));
  });

  test("starts from a scene, as iOS 27 requires", () => {
    const { UISceneConfigurations } = plistOf(app, "INFOPLIST_FILE").UIApplicationSceneManifest;
    const [scene] = UISceneConfigurations.UIWindowSceneSessionRoleApplication;
    assert.equal(scene.UISceneDelegateClassName, "EXExpoAppSceneDelegate");
  });

  test("embeds a font for each PostScript name that the styles use", () => {
    const listed: string[] = plistOf(app, "INFOPLIST_FILE").UIAppFonts;
    const fonts = app
      .getResourcesBuildPhase()
      .getFileReferences()
      .filter(
        ({ props }) => listed.includes(basename(props.path!)) && props.path!.includes("Geist"),
      )
      .map(({ props }) => readFileSync(join(root, "ios", props.path!)));
    assert.deepEqual(new Set(fonts.map(postScriptName)), new Set(Object.values(iosFontFamilies)));
  });

  test("asks for no Face ID, allows no plain HTTP and keeps storage out of backups", () => {
    const info = plistOf(app, "INFOPLIST_FILE");
    assert.equal(info.NSFaceIDUsageDescription, undefined);
    assert.equal(info.NSAppTransportSecurity.NSAllowsArbitraryLoads, false);
    assert.equal(info.RCTAsyncStorageExcludeFromBackup, true);
  });

  test("links our module", () => {
    const { modules } = JSON.parse(autolinking(root, "apple"));
    const ours = modules.find(isOurModule);
    assert.deepEqual(ours.swiftModuleNames, ["PixelsWidget"]);
    assert.equal(ours.modules[0].class, "PixelsWidgetModule");
  });
});

describe("the Android project", async () => {
  const manifest = await AndroidConfig.Manifest.readAndroidManifestAsync(
    join(root, "android/app/src/main/AndroidManifest.xml"),
  );

  test("has no backup, and no permission beyond the network and haptics", () => {
    const application = AndroidConfig.Manifest.getMainApplicationOrThrow(manifest);
    assert.equal(application.$["android:allowBackup"], "false");
    const asked = manifest.manifest["uses-permission"]!.filter(({ $ }) => !$["tools:node"]);
    assert.deepEqual(
      asked.map(({ $ }) => $["android:name"]),
      ["android.permission.INTERNET", "android.permission.VIBRATE"],
    );
  });

  test("opens our schemes, and the server's sign-in page as a verified link", () => {
    const [, schemes, appLink] =
      AndroidConfig.Manifest.getMainActivityOrThrow(manifest)["intent-filter"]!;
    assert.deepEqual(
      schemes!.data!.map(({ $ }) => $["android:scheme"]),
      SCHEMES,
    );
    assert.equal(appLink!.$!["android:autoVerify"], "true");
    assert.deepEqual(
      appLink!.data!.map(({ $ }) => Object.values($)),
      [["https", "doodles.example.org", "/auth/callback"]],
    );
  });

  test("embeds a font file for each family that the styles use", () => {
    for (const name of Object.values(fontFamilies))
      assert.ok(existsSync(join(root, `android/app/src/main/assets/fonts/${name}.ttf`)), name);
  });

  test("lays out from left to right, whatever the phone's language", () => {
    const strings = readFileSync(join(root, "android/app/src/main/res/values/strings.xml"), "utf8");
    assert.match(strings, /name="ExpoLocalization_supportsRTL"[^>]*>false</);
  });

  test("needs Android 8, and builds the patched background task from its source", () => {
    const properties = readFileSync(join(root, "android/gradle.properties"), "utf8");
    assert.match(properties, /^android\.minSdkVersion=26$/m);
    const { configuration } = JSON.parse(autolinking(root, "android"));
    assert.deepEqual(configuration.buildFromSource, ["expo-background-task"]);
  });

  test("has an activity that keeps the newest link and forgets a replayed one", () => {
    const activity = join(root, "android/app/src/main/java/org/example/Doodles/MainActivity.kt");
    const generated = readFileSync(activity, "utf8");
    assert.match(generated, /fun onNewIntent\(.*\{\s+setIntent\(intent\)\s+super\.onNewIntent/);
    assert.match(generated, /fun onCreate\([^}]*intent\.setData\(null\)[^}]*super\.onCreate/);
  });

  test("links the module that measures the Back swipe", () => {
    assert.match(autolinking(root, "android"), /"expo\.modules\.backswipe\.BackSwipeModule"/);
  });

  test("links our module, whose manifest declares the widget's receiver", async () => {
    const { modules } = JSON.parse(autolinking(root, "android"));
    const [{ sourceDir, modules: classes }] = modules.find(isOurModule).projects;
    const hasClass = (name: string): boolean =>
      existsSync(join(sourceDir, "src/main/java", `${name.replaceAll(".", "/")}.kt`));
    assert.ok(hasClass(classes[0].classifier));

    const xml = await XML.readXMLAsync({ path: join(sourceDir, "src/main/AndroidManifest.xml") });
    const [application] = JSON.parse(JSON.stringify(xml)).manifest.application;
    assert.deepEqual(Object.keys(application), ["receiver"]);
    const [{ $, "intent-filter": filters, "meta-data": metaData }] = application.receiver;
    assert.ok(hasClass($["android:name"]));
    assert.equal($["android:exported"], "false");
    assert.equal(
      filters[0].action[0].$["android:name"],
      "android.appwidget.action.APPWIDGET_UPDATE",
    );
    assert.equal(metaData[0].$["android:name"], "android.appwidget.provider");
  });
});

function isOurModule({ packageName }: { packageName: string }): boolean {
  return packageName === "pixels-widget";
}

/** Name 6 of a TrueType font's name table, as Windows records it. */
function postScriptName(font: Buffer): string | undefined {
  const table = font.readUInt32BE(font.indexOf("name") + 8);
  const strings = table + font.readUInt16BE(table + 4);
  for (let record = table + 6; record < strings; record += 12) {
    if (font.readUInt16BE(record) !== 3 || font.readUInt16BE(record + 6) !== 6) continue;
    const start = strings + font.readUInt16BE(record + 10);
    const text = Buffer.from(font.subarray(start, start + font.readUInt16BE(record + 8)));
    return text.swap16().toString("utf16le");
  }
  return undefined;
}
