import type { ExpoConfig } from "expo/config"

const isDevelopment = process.env.APP_VARIANT === "development"
const appId =
  (process.env.APP_ID ?? "app.pocketlist") + (isDevelopment ? ".dev" : "")
const googleMapsKey = process.env.GOOGLE_MAPS_API_KEY || undefined
const BLUE = "#0265c4"

const SHARE_TARGET = {
  ios: {
    enabled: true,
    appGroupId: `group.${appId}`,
    activationRule: {
      supportsText: true,
      supportsWebUrlWithMaxCount: 1,
      supportsImageWithMaxCount: 10,
      supportsMovieWithMaxCount: 1,
    },
  },
  android: {
    enabled: true,
    singleShareMimeTypes: ["text/plain", "image/*", "video/*"],
    multipleShareMimeTypes: ["image/*"],
  },
}

const PHOTO_PERMISSIONS = {
  cameraPermission: "Take photos for your visits and your profile.",
  photosPermission: "Choose photos for your visits and your profile.",
  microphonePermission: false,
}

const LOCATION_PERMISSIONS = {
  locationWhenInUsePermission:
    "Find food places near you and see how far away they are.",
  locationAlwaysAndWhenInUsePermission: false,
  locationAlwaysPermission: false,
  // The app never asks, but App Store Connect refuses a build with expo-location and no such text.
  motionUsagePermission:
    "Pocketlist does not read your motion activity. Its location library can, so iOS requires this note.",
}

const BUILD_PROPERTIES = {
  android: { usesCleartextTraffic: true },
  // Built with Xcode 27, an app without the scene life cycle crashes at launch.
  ios: { enableSceneSupport: true },
}

const config: ExpoConfig = {
  name: isDevelopment ? "Pocketlist (Dev)" : "Pocketlist",
  slug: "pocketlist",
  version: "1.0.0",
  scheme: isDevelopment ? "pocketlist-dev" : "pocketlist",
  orientation: "portrait",
  userInterfaceStyle: "automatic",
  icon: "./assets/icon.png",
  ios: {
    bundleIdentifier: appId,
    infoPlist: {
      // Neither system can allow plain HTTP by address range, so the app itself limits it to private addresses.
      NSAppTransportSecurity: { NSAllowsArbitraryLoads: true },
      NSLocalNetworkUsageDescription:
        "Reach a Pocketlist server on your home network.",
    },
  },
  android: {
    package: appId,
    adaptiveIcon: {
      foregroundImage: "./assets/icon-foreground.png",
      backgroundColor: BLUE,
    },
    // The development menu draws over other apps; a release has no such need.
    blockedPermissions: isDevelopment
      ? []
      : ["android.permission.SYSTEM_ALERT_WINDOW"],
  },
  web: { output: "single", favicon: "./assets/icon.png" },
  extra: { hasGoogleMapsKey: googleMapsKey !== undefined },
  plugins: [
    ["expo-sharing", SHARE_TARGET],
    "./plugins/with-android-shares",
    "./plugins/with-mixed-shares",
    ["expo-image-picker", PHOTO_PERMISSIONS],
    ["expo-location", LOCATION_PERMISSIONS],
    "./plugins/with-local-notifications-only",
    ["expo-notifications", { color: BLUE }],
    "expo-background-task",
    // Also keeps the token out of Android's backup, from which it could not be decrypted.
    ["expo-secure-store", { faceIDPermission: false }],
    ["./plugins/with-storage-cap", { megabytes: 512 }],
    ["expo-build-properties", BUILD_PROPERTIES],
    ["react-native-maps", { androidGoogleMapsApiKey: googleMapsKey }],
    ["expo-dev-client", { addGeneratedScheme: isDevelopment }],
  ],
}

export default config
