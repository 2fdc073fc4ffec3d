import { execFileSync } from "node:child_process";
import { readFileSync } from "node:fs";
import { join } from "node:path";

/** A self-signed certificate for loopback, under the file names that docs/hosting.md uses. */
export const makeCertificate = (folder: string) => {
	const [certFile, keyFile] = [join(folder, "fullchain.pem"), join(folder, "key.pem")];
	const request = "req -x509 -newkey ec -pkeyopt ec_paramgen_curve:P-256 -nodes -days 2 -subj /CN=localhost";
	const rest = ["-addext", "subjectAltName=IP:127.0.0.1", "-out", certFile, "-keyout", keyFile];
	execFileSync("openssl", [...request.split(" "), ...rest], { stdio: "pipe" });
	return { certFile, cert: readFileSync(certFile), key: readFileSync(keyFile) };
};
