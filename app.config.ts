import type { ExpoConfig } from "expo/config";

import { z } from "zod";

import icons from "./.nanoicons.json";
import writtenSettings from "./app.settings.json";

const settingsSchema = z.object({
  // iOS allows no underscore in it, and Android no hyphen.
  bundleId: z
    .string()
    .trim()
    .regex(
      /^[a-z][a-z0-9]*(\.[a-z][a-z0-9]*)+$/i,
      "Use letters, digits and dots, like com.example.pixels.",
    ),
  appleTeamId: z
    .string()
    .trim()
    .toUpperCase()
    .regex(/^([A-Z0-9]{10})?$/, "Use the team's ten letters and digits, or leave it empty."),
  serverUrl: z
    .url("Use a whole address, like https://pixels.example.com.")
    .transform((address) => new URL(address))
    .refine((url) => url.href === `${url.origin}/`, "Give the address without a path.")
    .refine(
      ({ protocol, hostname }) =>
        protocol === "https:" ||
        (protocol === "http:" && ["localhost", "127.0.0.1"].includes(hostname)),
      "Use https://. Plain HTTP is for localhost alone.",
    ),
});
const settings = settingsSchema.safeParse(writtenSettings);
if (!settings.success) throw new Error(`app.settings.json\n${z.prettifyError(settings.error)}`);
const { bundleId, appleTeamId, serverUrl } = settings.data;
const isBrowserBuild = Boolean(process.env.PIXELS_WEB);

// Expo cannot import TypeScript from this file, so a test keeps these equal to the theme's.
const BACKGROUND = { light: "#EEEDEB", dark: "#3A3632" };

const FONT_FILES = [
  "@expo-google-fonts/geist/400Regular/Geist_400Regular.ttf",
  "@expo-google-fonts/geist/500Medium/Geist_500Medium.ttf",
  "@expo-google-fonts/geist-mono/400Regular/GeistMono_400Regular.ttf",
];

const config: ExpoConfig = {
  name: "Pixels",
  slug: "pixels",
  version: "0.1.0",
  // The widget's links use the first, and sign-in returns to the bundle id. Android matches a
  // scheme by its case, which a browser may have lowered.
  scheme: [...new Set(["pixels", bundleId, bundleId.toLowerCase()])],
  orientation: "portrait",
  userInterfaceStyle: "automatic",
  icon: "./assets/app/icon.png",
  ios: {
    bundleIdentifier: bundleId,
    appleTeamId: appleTeamId || undefined,
    deploymentTarget: "17.0",
    // The widget takes this group over, and WidgetStore.swift derives the same name.
    entitlements: { "com.apple.security.application-groups": [`group.${bundleId}`] },
    infoPlist: { ITSAppUsesNonExemptEncryption: false, RCTAsyncStorageExcludeFromBackup: true },
  },
  android: {
    package: bundleId,
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: "./assets/app/adaptive-icon.png",
      monochromeImage: "./assets/app/monochrome-icon.png",
      backgroundColor: BACKGROUND.light,
    },
    // Asked for by Expo's template and libraries, for features that we do not use.
    blockedPermissions: [
      "android.permission.ACCESS_WIFI_STATE",
      "android.permission.READ_EXTERNAL_STORAGE",
      "android.permission.SYSTEM_ALERT_WINDOW",
      "android.permission.WRITE_EXTERNAL_STORAGE",
      "com.google.android.c2dm.permission.RECEIVE",
    ],
    intentFilters: [
      {
        action: "VIEW",
        category: ["BROWSABLE", "DEFAULT"],
        autoVerify: serverUrl.protocol === "https:",
        data: {
          scheme: serverUrl.protocol.replace(":", ""),
          host: serverUrl.hostname,
          path: "/auth/callback",
        },
      },
    ],
  },
  web: { output: "single", favicon: "./assets/app/favicon.png" },
  plugins: [
    "expo-router",
    [
      "expo-build-properties",
      {
        // Built with Xcode 27, an app without scenes does not launch on iOS 27.
        ios: { enableSceneSupport: true },
        // On Android 7, expo-background-task never runs its task.
        android: { minSdkVersion: 26 },
      },
    ],
    "./plugins/withFreshLinks.cjs",
    ["expo-font", { fonts: FONT_FILES }],
    "expo-background-task",
    "expo-web-browser",
    // Its own scheme would be added to the App Link's filter too.
    ["expo-dev-client", { addGeneratedScheme: false }],
    "@react-native-community/datetimepicker",
    ["expo-localization", { supportedLocales: ["en", "nl"], supportsRTL: false }],
    ["expo-secure-store", { faceIDPermission: false, configureAndroidBackup: false }],
    [
      "expo-splash-screen",
      {
        image: "./assets/app/splash.png",
        imageWidth: 144,
        backgroundColor: BACKGROUND.light,
        dark: { image: "./assets/app/splash.png", backgroundColor: BACKGROUND.dark },
      },
    ],
    ["react-native-nano-icons", { iconSets: icons.iconSets }],
    "./plugins/withoutRemotePush.cjs",
    ["expo-notifications", { icon: "./assets/app/notification-icon.png" }],
    // The browser build has no use for their warning about a missing Apple team.
    ...(isBrowserBuild ? [] : ["./plugins/withWidgetSources.cjs", "@bacons/apple-targets"]),
  ],
  extra: { serverUrl: serverUrl.origin },
  experiments: {
    reactCompiler: true,
    // On a phone a base URL would also be put before every route and asset path.
    baseUrl: isBrowserBuild ? "/app" : undefined,
  },
};

export default config;
