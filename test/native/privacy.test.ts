import { ANDROID, manifest, read, readPlist, readXml } from "./sources";

test.each(["Ripen", "RipenWidget"])(
  "%s declares no tracking, no collection and its use of the App Group",
  (target) => {
    expect(readPlist(`ios/${target}/PrivacyInfo.xcprivacy`)).toEqual({
      NSPrivacyTracking: false,
      NSPrivacyCollectedDataTypes: [],
      NSPrivacyAccessedAPITypes: expect.arrayContaining([
        {
          NSPrivacyAccessedAPIType: "NSPrivacyAccessedAPICategoryUserDefaults",
          NSPrivacyAccessedAPITypeReasons: expect.arrayContaining(["1C8F.1"]),
        },
      ]),
    });
    expect(read(`ios/${target}/Info.plist`)).not.toContain("UsageDescription");
  },
);

test("iOS returns the stored data to device backups when the user leaves the app", () => {
  expect(read("ios/Ripen/SceneDelegate.swift")).toMatch(
    /func sceneWillResignActive.+\s+DeviceBackup\.includeStoredData\(\)/,
  );
  expect(read("ios/Ripen/DeviceBackup.swift")).toContain(
    "isExcludedFromBackup = false",
  );
});

test("the Android release has no network permission", () => {
  expect(
    readXml("android/app/src/release/AndroidManifest.xml").manifest[
      "uses-permission"
    ],
  ).toEqual({
    name: "android.permission.INTERNET",
    node: "remove",
  });
});

test("Android keeps everything out of cloud backups", () => {
  expect(manifest.application).toMatchObject({
    allowBackup: "false",
    dataExtractionRules: "@xml/data_extraction_rules",
  });
  const exclude = ["root", "file", "database", "sharedpref", "external"].map(
    (domain) => ({ domain, path: "." }),
  );
  expect(readXml(`${ANDROID}/res/xml/data_extraction_rules.xml`)).toEqual({
    "data-extraction-rules": { "cloud-backup": { exclude } },
  });
});

test("the Android release is never signed with the debug key", () => {
  const release = read("android/app/build.gradle")
    .split("buildTypes")[1]
    .split("release {")[1];
  expect(release.match(/signingConfigs\.\w+/g)).toEqual([
    "signingConfigs.release",
  ]);
});
