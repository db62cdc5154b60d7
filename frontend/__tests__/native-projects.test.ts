import { execFileSync } from "node:child_process"
import { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from "node:fs"
import { tmpdir } from "node:os"
import { join } from "node:path"

import plist from "@expo/plist"

const FRONTEND = join(__dirname, "..")
const MODULES = join(FRONTEND, "../node_modules")
const MANIFEST = "android/app/src/main/AndroidManifest.xml"

let project
const read = (path) => readFileSync(join(project, path), "utf8")
const readPlist = (path) => plist.parse(read(`ios/${path}`))

function expo(args, settings = {}) {
  return execFileSync(
    process.execPath,
    [join(MODULES, "expo/bin/cli"), ...args],
    {
      cwd: project,
      encoding: "utf8",
      stdio: "pipe",
      env: {
        CI: "1",
        EXPO_OFFLINE: "1",
        EXPO_NO_TELEMETRY: "1",
        HOME: project,
        ...settings,
      },
    }
  )
}

beforeAll(() => {
  project = mkdtempSync(join(tmpdir(), "pocketlist-prebuild-"))
  for (const name of ["app.config.ts", "package.json", "assets", "plugins"])
    cpSync(join(FRONTEND, name), join(project, name), { recursive: true })
  symlinkSync(MODULES, join(project, "node_modules"), "junction")
  expo(["prebuild", "--no-install"], { PATH: process.env.PATH })
}, 180_000)

afterAll(() => rmSync(project, { recursive: true, force: true }))

describe("the Android project", () => {
  test.each([
    ["SEND", ["text/plain", "image/*", "video/*"]],
    ["SEND_MULTIPLE", ["image/*"]],
  ])("is a share target for %s of %j", (action, types) => {
    const filter = read(MANIFEST)
      .split("<intent-filter")
      .find((part) => part.includes(`"android.intent.action.${action}"`))
    expect(filter.match(/(?<=mimeType=")[^"]+/g)).toEqual(types)
  })

  test("drops an old share before the sharing module sees it again", () => {
    expect(
      read("android/app/src/main/java/app/pocketlist/MainActivity.kt")
    ).toMatch(/LAUNCHED_FROM_HISTORY[^]*ACTION_MAIN[^]*super\.onCreate/)
  })

  test("keeps the words that come with a shared video, cold and warm, and a picture that has no link", () => {
    const activity = read(
      "android/app/src/main/java/app/pocketlist/MainActivity.kt"
    )
    for (const method of ["onCreate", "onNewIntent"])
      expect(activity).toMatch(
        new RegExp(
          `keepSharedWords\\(intent\\)(\\s*//.*)?\\s*super\\.${method}`
        )
      )
    expect(activity).toMatch(/"image\/".*!words\.contains\(":\/\/"\)\) return/)
  })

  test("asks only for what the app uses", () => {
    const permissions = [
      ...read(MANIFEST).matchAll(/android\.permission\.(\w+)"(.*)/g),
    ]
    const named = (isRemoved) =>
      permissions
        .filter(([, , rest]) => rest.includes('"remove"') === isRemoved)
        .map(([, name]) => name)
    expect(named(true)).toEqual(["RECORD_AUDIO", "SYSTEM_ALERT_WINDOW"])
    // The camera's and the notifications' come from their libraries' own manifests.
    expect(named(false)).toEqual([
      "ACCESS_COARSE_LOCATION",
      "ACCESS_FINE_LOCATION",
      "INTERNET",
      "READ_EXTERNAL_STORAGE",
      "VIBRATE",
      "WRITE_EXTERNAL_STORAGE",
    ])
  })

  test("reaches home servers, holds a large cache and backs up no token", () => {
    expect(read(MANIFEST)).toContain('usesCleartextTraffic="true"')
    expect(read(MANIFEST)).toContain("@xml/secure_store_backup_rules")
    expect(read(MANIFEST)).toContain("@xml/secure_store_data_extraction_rules")
    expect(read("android/gradle.properties")).toContain(
      "AsyncStorage_db_size_in_MB=512"
    )
  })

  test("has a Google Maps key only when one is given", () => {
    const introspect = (settings) =>
      expo(["config", "--type", "introspect", "--json"], settings)
    expect(read(MANIFEST)).not.toContain("geo.API_KEY")
    expect(JSON.parse(introspect()).extra.hasGoogleMapsKey).toBe(false)

    const config = JSON.parse(introspect({ GOOGLE_MAPS_API_KEY: "a-key" }))
    expect(config.extra.hasGoogleMapsKey).toBe(true)
    const [application] =
      config._internal.modResults.android.manifest.manifest.application
    expect(application["meta-data"]).toContainEqual({
      $: {
        "android:name": "com.google.android.geo.API_KEY",
        "android:value": "a-key",
      },
    })
  })
})

describe("the iOS project", () => {
  test("has the scene life cycle, with Expo's delegate to pass links on", () => {
    const { UISceneConfigurations } = readPlist(
      "Pocketlist/Info.plist"
    ).UIApplicationSceneManifest
    expect(
      UISceneConfigurations.UIWindowSceneSessionRoleApplication
    ).toMatchObject([{ UISceneDelegateClassName: "EXExpoAppSceneDelegate" }])
    const delegate = read("ios/Pocketlist/AppDelegate.swift")
    expect(delegate).toContain(
      "ExpoAppDelegate, ExpoReactNativeFactoryProvider"
    )
    expect(delegate).toContain("RCTLinkingManager.application(app, open: url")
    // The scene starts it instead.
    expect(delegate).not.toContain("startReactNative")
  })

  test("has a share extension for text, links, pictures and videos that wakes the app", () => {
    const extension = readPlist("expo-sharing-extension/Info.plist")
    expect(
      extension.NSExtension.NSExtensionAttributes.NSExtensionActivationRule
    ).toEqual({
      NSExtensionActivationDictionaryVersion: 2,
      NSExtensionActivationSupportsText: true,
      NSExtensionActivationSupportsWebURLWithMaxCount: 1,
      NSExtensionActivationSupportsImageWithMaxCount: 10,
      NSExtensionActivationSupportsMovieWithMaxCount: 1,
    })
    const app = readPlist("Pocketlist/Info.plist")
    expect(app.CFBundleURLTypes[0].CFBundleURLSchemes).toContain(
      extension.MainTargetUrlScheme
    )
    expect(app.ExpoShareIntoAppGroupId).toBe(extension.AppGroupId)
    expect(read("ios/Pocketlist.xcodeproj/project.pbxproj")).toContain(
      "com.apple.product-type.app-extension"
    )
  })

  test("asks only for what the app uses, and says why", () => {
    const app = readPlist("Pocketlist/Info.plist")
    expect(
      Object.keys(app).filter((key) => key.endsWith("UsageDescription"))
    ).toEqual([
      "NSCameraUsageDescription",
      "NSLocalNetworkUsageDescription",
      "NSLocationWhenInUseUsageDescription",
      "NSMotionUsageDescription",
      "NSPhotoLibraryUsageDescription",
    ])
    expect(read("ios/Pocketlist/Info.plist")).not.toContain(
      "Allow $(PRODUCT_NAME)"
    )
    expect(app.UIBackgroundModes).toContain("processing")
    expect(readPlist("Pocketlist/Pocketlist.entitlements")).toEqual({
      "com.apple.security.application-groups": ["group.app.pocketlist"],
    })
  })
})
