import { errorReply, type ErrorReply, JSON_WITH_FORMAT } from "@digbook/core";
import { gzipSync, strToU8 } from "fflate";

export interface Server {
	url: string;
	token?: string;
}

/** The server refused a request, or with status 0 could not be reached. */
export class ApiError extends Error {
	constructor(
		readonly status: number,
		readonly reply: ErrorReply,
	) {
		super(reply.message);
		this.name = "ApiError";
	}
}

/** No answer came in time. */
export class TimeoutError extends ApiError {
	constructor() {
		super(0, { message: "The server took too long to answer. Check the connection and try again." });
	}
}

/** Whether the app or a proxy gave up waiting, so that a smaller request may get through. */
export const isTimeout = (error: unknown): boolean =>
	error instanceof TimeoutError || (error instanceof ApiError && [408, 504].includes(error.status));

/** A proxy's limit can be lower than the server's. */
export const isTooLarge = (error: unknown): boolean => error instanceof ApiError && error.status === 413;

export const isServerFull = (error: unknown): boolean => error instanceof ApiError && error.status === 507;

export const queryString = (values: Record<string, string | number | undefined>): string =>
	new URLSearchParams(
		Object.entries(values).flatMap(([name, value]) => (value === undefined ? [] : [[name, String(value)]])),
	).toString();

/** How often a screen asks again for something that sync does not bring. */
export const POLL_MS = 4000;

const ANSWER_TIMEOUT_MS = 60_000;
/** A photo cannot be sent in halves as a push can, so it gets the time that it would take at 16 kbit/s. */
const SLOWEST_BYTES_A_MS = 2;
/** A page or a photo that has started to come cannot be asked for smaller, so a slow link gets the time that it needs. */
const BODY_TIMEOUT_MS = 5 * 60_000;

/** A save or two is not worth zipping. Days of work with no signal shrink to an eighth. */
const ZIPPED_FROM = 8000;

interface Encoded {
	headers: Record<string, string>;
	content: string | Uint8Array;
}

const encode = (body: object): Encoded => {
	if (body instanceof Uint8Array) return { headers: { "content-type": "application/octet-stream" }, content: body };
	const headers = { "content-type": "format" in body ? JSON_WITH_FORMAT : "application/json" };
	const json = JSON.stringify(body);
	return json.length < ZIPPED_FROM
		? { headers, content: json }
		: { headers: { ...headers, "content-encoding": "gzip" }, content: gzipSync(strToU8(json), { level: 1 }) };
};

const encodedAhead = new WeakMap<object, Encoded>();

/** Zips a body now that will be sent, unchanged, once the request before it is answered. */
export const encodeAhead = (body: object): void => void encodedAhead.set(body, encode(body));

const exchange = async <Reply>(
	{ url, token }: Server,
	method: string,
	path: string,
	body: object | undefined,
	read: (response: Response) => Promise<Reply>,
	signal?: AbortSignal,
): Promise<Reply> => {
	const encoded = body && (encodedAhead.get(body) ?? encode(body));
	const abort = new AbortController();
	const giveUp = (): void => abort.abort();
	signal?.addEventListener("abort", giveUp);
	const sendingMs = body instanceof Uint8Array ? body.length / SLOWEST_BYTES_A_MS : 0;
	let timer = setTimeout(giveUp, sendingMs + ANSWER_TIMEOUT_MS);
	try {
		const response = await fetch(url + path, {
			method,
			signal: abort.signal,
			headers: { ...(token && { authorization: `Bearer ${token}` }), ...encoded?.headers },
			body: encoded?.content as RequestInit["body"],
		});
		clearTimeout(timer);
		timer = setTimeout(giveUp, BODY_TIMEOUT_MS);
		if (response.ok) return await read(response);
		const refusal = errorReply.safeParse(await response.json().catch(() => null));
		throw new ApiError(
			response.status,
			refusal.data ?? { message: `The server answered with status ${response.status}` },
		);
	} catch (error) {
		if (error instanceof ApiError) throw error;
		throw abort.signal.aborted
			? new TimeoutError()
			: new ApiError(0, { message: "The server cannot be reached. Check the connection and try again." });
	} finally {
		clearTimeout(timer);
		signal?.removeEventListener("abort", giveUp);
	}
};

/** Sends JSON, and returns the JSON reply, or null for an empty one. */
export const request = (
	server: Server,
	method: string,
	path: string,
	body?: object,
	signal?: AbortSignal,
): Promise<unknown> =>
	exchange(server, method, path, body, async (response) => (response.status === 204 ? null : response.json()), signal);

export const requestBytes = (
	server: Server,
	method: string,
	path: string,
	body?: Uint8Array,
): Promise<{ headers: Headers; content: Uint8Array }> =>
	exchange(server, method, path, body, async (response) => ({
		headers: response.headers,
		content: new Uint8Array(response.status === 204 ? new ArrayBuffer(0) : await response.arrayBuffer()),
	}));
