import type { FastifyError, FastifyReply, FastifyRequest, FastifyServerOptions } from "fastify";

export const LOG_LEVELS = ["debug", "info", "warn", "error", "silent"] as const;
export type LogLevel = (typeof LOG_LEVELS)[number];

/** Lines of JSON on standard error, which leaves standard output to the address. */
export const loggerOptions = (level: LogLevel): FastifyServerOptions["logger"] => ({
	level,
	stream: process.stderr,
	serializers: {
		// A database's error also carries the row that it refused, which can hold a code or a hash.
		err: ({ name, message, code, stack = "" }: FastifyError) => ({ type: name, message, code, stack }),
	},
});

/** Names the route and nothing that the caller sent. Every device asks all day, so success is only for debugging. */
export const logRequest = async (request: FastifyRequest, reply: FastifyReply): Promise<void> => {
	const { method, ip, routeOptions } = request;
	request.log[reply.statusCode < 400 ? "debug" : "info"](
		{ method, route: routeOptions.url, status: reply.statusCode, ms: Math.round(reply.elapsedTime), address: ip },
		"Request",
	);
};
