import { once } from "node:events";
import { text } from "node:stream/consumers";
import { SMTPServer } from "smtp-server";
import { makeCertificate } from "../../../testing/certificate";
import { ask, openHost } from "../../../testing/hosted";
import { OWNER } from "../../../testing/server";

let host, smtp, logins, mails;
beforeEach(async () => {
	[host, logins, mails] = [await openHost(), [], []];
});
afterEach(async () => {
	await host.close();
	await new Promise((resolve) => smtp.close(resolve));
});

const startWithMail = async (scheme, { isTrusted }) => {
	const { certFile, cert, key } = makeCertificate(host.place.dataFolder);
	smtp = new SMTPServer({
		...{ cert, key, secure: scheme === "smtps", disableReverseLookup: true },
		onAuth({ username, password }, { secure }, done) {
			logins.push({ username, password, secure });
			done(null, { user: username });
		},
		async onData(stream, _session, done) {
			mails.push(await text(stream));
			done();
		},
	});
	// A client that rejects the certificate hangs up.
	smtp.on("error", () => {});
	await once(smtp.listen(0, "127.0.0.1"), "listening");
	return host.start({
		SMTP_URL: `${scheme}://mail%40example.com:p%2Fw@127.0.0.1:${smtp.server.address().port}`,
		MAIL_FROM: "digbook@example.com",
		LOG_LEVEL: "silent",
		...(isTrusted && { NODE_EXTRA_CA_CERTS: certFile }),
	});
};

const postCode = (server, code?) => ask(server, "POST /auth/code", { body: { email: OWNER.email, code } });

describe.each([
	["TLS", "smtps"],
	["STARTTLS", "smtp"],
])("mail over %s", (_name, scheme) => {
	test("carries a code that signs in", async () => {
		const server = await startWithMail(scheme, { isTrusted: true });
		await postCode(server);
		expect(logins).toEqual([{ username: "mail@example.com", password: "p/w", secure: true }]);
		const [code] = /\b\d{8}\b/.exec(mails[0].slice(mails[0].indexOf("\r\n\r\n")));
		expect((await postCode(server, code)).json()).toHaveProperty("token");
	});

	test("gives neither the password nor the code to a server with an unknown certificate", async () => {
		const server = await startWithMail(scheme, { isTrusted: false });
		expect((await postCode(server)).statusCode).toBeGreaterThanOrEqual(500);
		expect([logins, mails]).toEqual([[], []]);
	});
});
