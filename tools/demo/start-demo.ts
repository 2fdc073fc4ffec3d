import { openNodeDevice } from "../node-device";
import { type SampleAccount, signUpMember, signUpOwner } from "../sample/accounts";
import { enterSample } from "../sample/history";
import { type ServerProcess, startServer } from "../server-process";

export interface Demo extends ServerProcess {
	accounts: Record<"Owner" | "Manager" | "Field user", SampleAccount>;
}

export const DEMO_SIZE = { machines: 6, workers: 9, clients: 3, sites: 5, spares: 3, days: 170, seed: 1 };

/** Fills a running server with a business of six machines whose history ends today. */
export const fillDemo = async (url: string, suffix = ""): Promise<Demo["accounts"]> => {
	const owner = await signUpOwner(url, `owner${suffix}`);
	const device = await openNodeDevice(owner.server);
	const cast = await enterSample(device.store, DEMO_SIZE);
	await device.sync();
	return {
		Owner: owner,
		Manager: await signUpMember(owner, `manager${suffix}`, { role: "manager", workerId: null }),
		// One whose day is not marked yet, so that checking in has something to do.
		"Field user": await signUpMember(owner, `field${suffix}`, {
			role: "field",
			workerId: cast.machines.at(-1)?.operatorId ?? null,
		}),
	};
};

export const startDemo = async (port = "0"): Promise<Demo> => {
	const server = await startServer({ PORT: port });
	try {
		return { ...server, accounts: await fillDemo(server.url) };
	} catch (error) {
		await server.stop();
		throw error;
	}
};
