import compress from "@fastify/compress";
import helmet from "@fastify/helmet";
import swagger from "@fastify/swagger";
import fastify, { type FastifyInstance, LogController } from "fastify";
import { jsonSchemaTransform, serializerCompiler, validatorCompiler } from "fastify-type-provider-zod";
import { accountRoutes } from "./auth/account-routes";
import { identifyCaller } from "./auth/callers";
import { codeRoutes } from "./auth/code-routes";
import { confineToHandOver } from "./auth/hand-over-only";
import { passwordRoutes } from "./auth/password-routes";
import { proofRoutes } from "./auth/proof-routes";
import { signInRoutes } from "./auth/sign-in-routes";
import { backupRoutes } from "./backup/backup-routes";
import { replyWithError } from "./errors";
import { fileRoutes } from "./files/file-routes";
import { addHealthCheck } from "./health-routes";
import { historyRoutes } from "./history/history-routes";
import { loggerOptions, type LogLevel, logRequest } from "./logging";
import { businessRoutes } from "./members/business-routes";
import { deletionRoutes } from "./members/deletion-routes";
import { inviteRoutes } from "./members/invite-routes";
import { joinRoutes } from "./members/join-routes";
import { memberRoutes } from "./members/member-routes";
import type { Services } from "./services";
import { syncRoutes } from "./sync/sync-routes";
import { serveWebApp } from "./web-app";

const JSON_BODY_LIMIT = 64 * 1024;

export interface Hosting {
	webFolder?: string;
	/** Only these may say on whose behalf they ask. Anyone else could dodge the throttle that way. */
	trustedProxies?: string[];
	logLevel?: LogLevel;
}

export const buildApp = async (
	services: Services,
	{ webFolder, trustedProxies, logLevel = "warn" }: Hosting = {},
): Promise<FastifyInstance> => {
	const app = fastify({
		bodyLimit: JSON_BODY_LIMIT,
		trustProxy: trustedProxies,
		logger: loggerOptions(logLevel),
		logController: new LogController({ disableRequestLogging: true }),
	});
	app.addHook("onResponse", logRequest);
	app.setValidatorCompiler(validatorCompiler);
	app.setSerializerCompiler(serializerCompiler);
	app.setErrorHandler(replyWithError);
	app.decorateRequest("caller");
	app.removeContentTypeParser("text/plain");

	await app.register(helmet, {
		contentSecurityPolicy: {
			// SQLite runs as WebAssembly, and the upgrade directive would break plain HTTP on loopback.
			directives: {
				scriptSrc: ["'self'", "'wasm-unsafe-eval'"],
				upgradeInsecureRequests: null,
				// A chosen photo is read as a blob.
				imgSrc: ["'self'", "data:", "blob:"],
			},
		},
	});
	// Beside the default level, this takes half the time for a sixth more bytes.
	const zlibOptions = { level: 2, chunkSize: 32 * 1024 };
	await app.register(compress, { encodings: ["gzip"], requestEncodings: ["gzip"], zlibOptions });
	await app.register(swagger, {
		openapi: { info: { title: "Digbook", version: "1" } },
		transform: jsonSchemaTransform,
	});

	addHealthCheck(app, services);
	await app.register(signInRoutes, services);
	await app.register(codeRoutes, services);
	await app.register(proofRoutes, services);
	await app.register(async (signedIn) => {
		// Before the body is read, so that strangers cost nothing.
		signedIn.addHook("onRequest", async (request, reply) => {
			// Books must not stay in a shared browser's cache.
			reply.header("cache-control", "no-store");
			request.caller = await identifyCaller(services, request);
		});
		signedIn.addHook("preHandler", (request) => confineToHandOver(services.db, request));
		for (const routes of [
			accountRoutes,
			passwordRoutes,
			inviteRoutes,
			joinRoutes,
			memberRoutes,
			businessRoutes,
			deletionRoutes,
			syncRoutes,
			historyRoutes,
			fileRoutes,
			backupRoutes,
		])
			await signedIn.register(routes, services);
	});
	app.get("/openapi.json", { schema: { hide: true } }, async () => app.swagger());
	if (webFolder) await serveWebApp(app, webFolder);
	return app;
};
