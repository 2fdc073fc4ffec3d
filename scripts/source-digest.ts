import { createHash } from "node:crypto";
import { readdirSync, readFileSync, statSync } from "node:fs";
import { join } from "node:path";

const NOT_SOURCE = /\/(node_modules|dist|\.[^/]*)$|\.test\.tsx?$|^apps\/mobile\/(android|ios)$/;

/** Changes with the name or the content of any source file under the paths, but not with where the root is. */
export const sourceDigest = (root: string, paths: string[]): string => {
	const filesUnder = (path: string): string[] =>
		statSync(join(root, path)).isDirectory()
			? readdirSync(join(root, path))
					.map((name) => `${path}/${name}`)
					.filter((each) => !NOT_SOURCE.test(each))
					.flatMap(filesUnder)
			: [path];
	return paths
		.flatMap(filesUnder)
		.reduce((hash, path) => hash.update(path).update(readFileSync(join(root, path))), createHash("sha256"))
		.digest("hex");
};
