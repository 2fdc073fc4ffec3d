import { existsSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { MOBILE, ROOT, runExpo } from "./expo";
import { writeServiceWorker } from "./service-worker";
import { sourceDigest } from "./source-digest";

const STAMP = join(MOBILE, "dist/web-sources");

const digest = sourceDigest(ROOT, [
	"apps/mobile",
	"packages/core",
	"patches",
	"package-lock.json",
	"scripts/build-web.ts",
	"scripts/service-worker.ts",
]);

const isBuilt =
	existsSync(join(MOBILE, "dist/web/index.html")) && existsSync(STAMP) && readFileSync(STAMP, "utf8") === digest;

if (!isBuilt) {
	console.error("Building the web app.");
	runExpo("export", "--platform", "web", "--output-dir", "dist/web");
	void writeServiceWorker(join(MOBILE, "dist/web")).then(() => writeFileSync(STAMP, digest));
}
