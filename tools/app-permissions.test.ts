import { execFileSync } from "node:child_process";
import { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { MOBILE, ROOT } from "../scripts/expo";

let project, manifest, infoPlist;

const expo = (...args: string[]) =>
	execFileSync(process.execPath, [require.resolve("expo/bin/cli"), ...args], {
		cwd: project,
		env: { ...process.env, EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1" },
		encoding: "utf8",
		stdio: "pipe",
	});

const read = (path: string) => readFileSync(join(project, path), "utf8");

// With no native projects to read, introspection starts from a stand-in that allows plain HTTP and has no app delegate.
beforeAll(() => {
	project = mkdtempSync(join(tmpdir(), "digbook-prebuild-"));
	for (const name of ["app.json", "package.json", "assets"])
		cpSync(join(MOBILE, name), join(project, name), { recursive: true });
	symlinkSync(join(ROOT, "node_modules"), join(project, "node_modules"), "junction");
	expo("prebuild", "--no-install");
	const { android, ios } = JSON.parse(expo("config", "--type", "introspect", "--json"))._internal.modResults;
	manifest = android.manifest.manifest;
	infoPlist = ios.infoPlist;
});
afterAll(() => rmSync(project, { recursive: true }));

test("a release build asks only for the network, position, the camera and photos", () => {
	const asked = manifest["uses-permission"].filter(({ $ }) => $["tools:node"] !== "remove");
	expect(asked.map(({ $ }) => $["android:name"].replace("android.permission.", "")).sort()).toEqual([
		"ACCESS_COARSE_LOCATION",
		"ACCESS_FINE_LOCATION",
		"INTERNET",
		// The photo picker's, up to Android 12.
		"READ_EXTERNAL_STORAGE",
		"WRITE_EXTERNAL_STORAGE",
	]);
	const ownWords = expect.stringMatching(/^Digbook /);
	expect(Object.fromEntries(Object.entries(infoPlist).filter(([key]) => key.endsWith("UsageDescription")))).toEqual({
		NSCameraUsageDescription: ownWords,
		NSLocationWhenInUseUsageDescription: ownWords,
		NSPhotoLibraryUsageDescription: ownWords,
		NSLocalNetworkUsageDescription: expect.stringContaining("Expo Dev Launcher"),
	});
	// A build step takes that last one out of a release, but only while it is in the development client's words.
	expect(read("ios/Digbook.xcodeproj/project.pbxproj")).toMatch(
		/!= \\"Debug\\".*grep -q \\"Expo Dev Launcher\\".*Delete :NSLocalNetworkUsageDescription/s,
	);
});

// Gradle merges these into the app's own.
test.each(["expo-dev-client", "expo-dev-launcher", "expo-dev-menu"])(
	"%s adds nothing to a release's manifest",
	(name) =>
		expect(read(`node_modules/${name}/android/src/main/AndroidManifest.xml`)).not.toMatch(/<(?!\/?manifest|\?xml)/),
);

test("a release build sends no plain HTTP to the internet, and a debug build reaches a server on the local network", () => {
	expect(Object.keys(manifest.application[0].$).join()).not.toMatch(/usesCleartextTraffic|networkSecurityConfig/);
	expect(read("android/app/src/debug/AndroidManifest.xml")).toContain('usesCleartextTraffic="true"');
	expect(infoPlist.NSAppTransportSecurity).toEqual({ NSAllowsArbitraryLoads: false, NSAllowsLocalNetworking: true });
});

test("the iPhone app starts in a scene, without which a build from Xcode 27 crashes at launch", () => {
	expect(infoPlist.UIApplicationSceneManifest.UISceneConfigurations).toMatchObject({
		UIWindowSceneSessionRoleApplication: [{ UISceneDelegateClassName: "EXExpoAppSceneDelegate" }],
	});
	const delegate = read("ios/Digbook/AppDelegate.swift");
	expect(delegate).toContain("ExpoReactNativeFactoryProvider");
	expect(delegate).not.toContain("UIWindow(frame:");
});

test("both apps open the link in the development server's QR code", () => {
	expect(read("android/app/src/main/AndroidManifest.xml")).toContain('android:scheme="exp+digbook"');
	expect(infoPlist.CFBundleURLTypes).toContainEqual({ CFBundleURLSchemes: ["exp+digbook"] });
});

// expo-localization reads these before React starts. Without them React Native allows a right-to-left layout.
test("a phone set to Arabic or Urdu is told not to mirror the English screens", () => {
	expect(read("android/app/src/main/res/values/strings.xml")).toMatch(/"ExpoLocalization_supportsRTL"[^>]*>false</);
	expect(infoPlist.ExpoLocalization_supportsRTL).toBe(false);
});
