import { spawn } from "node:child_process";
import { networkInterfaces } from "node:os";
import { MOBILE, ROOT } from "./expo";

const localAddress = (): string => {
	const addresses = Object.values(networkInterfaces()).flat();
	const found = addresses.find((each) => each?.family === "IPv4" && !each.internal)?.address;
	if (!found) throw new Error("This machine is on no network. Join the phone's, or set DIGBOOK_HOST.");
	return found;
};

const host = process.env.DIGBOOK_HOST || localAddress();
const port = process.env.PORT || "4600";

const children = [
	spawn(process.execPath, ["--import", "tsx", "apps/server/src/main.ts", "serve", "--host", host, "--port", port], {
		cwd: ROOT,
		stdio: ["ignore", "inherit", "inherit"],
	}),
	spawn(process.execPath, [require.resolve("expo/bin/cli"), "start", ...process.argv.slice(2)], {
		cwd: MOBILE,
		env: {
			...process.env,
			EXPO_NO_TELEMETRY: "1",
			EXPO_PUBLIC_SERVER_URL: `http://${host}:${port}`,
			REACT_NATIVE_PACKAGER_HOSTNAME: host,
		},
		stdio: "inherit",
	}),
];

// Neither is of use without the other.
const stopBoth = (): void => children.forEach((child) => child.kill());
for (const signal of ["SIGINT", "SIGTERM"]) process.once(signal, stopBoth);
for (const child of children) {
	child.once("exit", (code) => {
		process.exitCode ||= code ?? 0;
		stopBoth();
	});
}
