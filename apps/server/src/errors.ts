import type { ErrorReply, RefusalCode } from "@digbook/core";
import type { FastifyError, FastifyReply, FastifyRequest } from "fastify";
import { hasZodFastifySchemaValidationErrors } from "fastify-type-provider-zod";
import { DISK_FULL, isDiskFull } from "./disk";

/** A refusal whose message is for the person who asked. */
export class HttpError extends Error {
	constructor(
		readonly statusCode: number,
		message: string,
		readonly details: Omit<ErrorReply, "message"> & { code?: RefusalCode } = {},
	) {
		super(message);
	}
}

const explain = (error: FastifyError, request: FastifyRequest): ErrorReply => {
	if (error instanceof HttpError) return { message: error.message, ...error.details };
	if (hasZodFastifySchemaValidationErrors(error)) {
		const [issue] = error.validation;
		const field = issue?.instancePath.slice(1).replaceAll("/", ".");
		const message = issue?.message ?? error.message;
		return field ? { message: `${field}: ${message}`, field } : { message };
	}
	if (error.code === "FST_ERR_CTP_BODY_TOO_LARGE") {
		const kilobytes = request.routeOptions.bodyLimit / 1024;
		return {
			message: `The request is over the limit of ${kilobytes < 1024 ? `${kilobytes} KB` : `${kilobytes / 1024} MB`}`,
		};
	}
	if (error.code === "FST_ERR_CTP_INVALID_MEDIA_TYPE") {
		return { message: "This content type is not accepted. Send application/json, or a photo's own type." };
	}
	return { message: error.message };
};

export const replyWithError = (error: FastifyError, request: FastifyRequest, reply: FastifyReply): FastifyReply => {
	if (error.statusCode && (error.statusCode < 500 || error instanceof HttpError))
		return reply.status(error.statusCode).send(explain(error, request));
	request.log.error(error);
	if (isDiskFull(error)) return reply.status(507).send({ message: DISK_FULL });
	return reply.status(500).send({ message: "The server could not finish this. Try again." });
};
