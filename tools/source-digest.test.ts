import { mkdirSync, mkdtempSync, renameSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { dirname, join } from "node:path";
import { sourceDigest } from "../scripts/source-digest";

const SCREEN = "apps/mobile/screens/Today.tsx";

let folder, before;
const digest = (checkout = "here") => sourceDigest(join(folder, checkout), ["apps/mobile"]);
const write = (path: string, text = "") => {
	mkdirSync(join(folder, "here", dirname(path)), { recursive: true });
	writeFileSync(join(folder, "here", path), text);
};

beforeEach(() => {
	folder = mkdtempSync(join(tmpdir(), "digbook-sources-"));
	write(SCREEN);
	before = digest();
});
afterEach(() => rmSync(folder, { recursive: true }));

test("a moved checkout needs no new build", () => {
	renameSync(join(folder, "here"), join(folder, "there"));
	expect(digest("there")).toBe(before);
});

test.each(["android/build.gradle", "ios/Podfile", "dist/web/index.html", ".expo/devices.json", "sync/round.test.ts"])(
	"%s needs no new build",
	(path) => {
		write(`apps/mobile/${path}`);
		expect(digest()).toBe(before);
	},
);

test.each([
	["an edit", () => write(SCREEN, "edited")],
	["a new name", () => renameSync(join(folder, "here", SCREEN), join(folder, "here/apps/mobile/Today.tsx"))],
	["a source folder named ios", () => write("apps/mobile/device/ios/print.ts")],
])("%s needs a new build", (_, change) => {
	change();
	expect(digest()).not.toBe(before);
});
