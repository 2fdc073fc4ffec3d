import { existsSync } from "node:fs";
import type { FastifyInstance } from "fastify";
import { buildApp } from "../app";
import { describePlace } from "../database/connection";
import { freeBytesIn } from "../disk";
import { smtpSender } from "../mail";
import type { Settings } from "../settings";
import { backupsOf, openBooks } from "./open-books";
import { startUpkeep } from "./upkeep";

/** Under the 10 s that service managers commonly wait before they kill. */
const GRACE_MS = 8_000;

const LISTEN_FAULTS: Record<string, string> = {
	EADDRINUSE: "it is in use. Choose another with --port.",
	EACCES: "this user may not open it. Choose another with --port.",
	EADDRNOTAVAIL: "this machine has no such address. Choose another with --host.",
};

/** Lets the requests under way finish. A second signal ends the process at once. */
const stopOnSignal = (app: FastifyInstance): void => {
	const signals = ["SIGINT", "SIGTERM"];
	const stop = (signal: string): void => {
		for (const each of signals) process.off(each, stop);
		app.log.info({ signal }, "Stopping");
		// A connection that was busy at the signal would otherwise be kept alive after its reply.
		app.server.keepAliveTimeout = 1;
		setTimeout(() => app.server.closeAllConnections(), GRACE_MS).unref();
		void app.close();
	};
	for (const signal of signals) process.on(signal, stop);
};

export const serve = async (settings: Settings, webFolder: string): Promise<void> => {
	const { port, host, mail, trustedProxies, logLevel } = settings;
	const { dataFolder, databaseUrl, minFreeBytes, receiptQuotaBytes } = settings;
	const db = await openBooks(settings);
	const disk = databaseUrl ? undefined : { freeBytes: () => freeBytesIn(dataFolder), minFreeBytes };
	const services = {
		db,
		now: Date.now,
		disk,
		backups: backupsOf(settings),
		receiptQuotaBytes,
		newBusinesses: settings.newBusinesses,
		sendMail: mail && smtpSender(mail),
	};
	const isWebBuilt = existsSync(webFolder);
	const app = await buildApp(services, { webFolder: isWebBuilt ? webFolder : undefined, trustedProxies, logLevel });
	let stopUpkeep = async (): Promise<void> => {};
	app.addHook("onClose", () => stopUpkeep().then(() => db.destroy()));
	const address = await app.listen({ port, host }).catch(async ({ code = "", message }: NodeJS.ErrnoException) => {
		await app.close();
		throw new Error(`Cannot listen on port ${port} of ${host}: ${LISTEN_FAULTS[code] ?? message}`);
	});
	stopUpkeep = startUpkeep(services, settings, app.log);
	stopOnSignal(app);
	console.log(`Digbook is running at ${address}`);
	app.log.info({ database: describePlace(settings), mail: Boolean(mail), trustedProxies }, "Started");
	if (!isWebBuilt) app.log.warn("The web app is not built, so only phones can connect. Run npm run build.");
};
