import { PASSWORD } from "./support/app";
import { audit } from "./support/audit";
import { putBooks, smallBusiness } from "./support/books";
import { addLog, TODAY } from "./support/steps";
import { expect, newEmail, test as base } from "./support/test";

const setOffline = (app, offline) => app.page.context().setOffline(offline);
const cards = (app, testId, hasText = "") => app.page.getByTestId(testId).filter({ visible: true, hasText });

const test = base.extend({
	/** A manager's device, in a small business whose client has paid 1,97,000. */
	async manager({ server, owner, request, openDevice }, provide) {
		const clientPayments = [{ id: "p1", clientId: "c1", date: TODAY, amount: "197000" }];
		await putBooks(server, owner, { ...smallBusiness(), clientPayments });
		const as = (token) => ({ headers: { authorization: `Bearer ${token}` } });
		const post = async (url, data, token) => (await request.post(url, { data, ...as(token) })).json();
		const email = newEmail();
		const { token } = await post("/auth/sign-up", { email, password: PASSWORD }, "");
		await post("/business/join", await post("/invites", { role: "manager" }, owner.token), token);
		const device = await openDevice();
		await device.signIn(email);
		await expect(device.heading("Today")).toBeVisible();
		const { members } = await (await request.get("/members", as(owner.token))).json();
		const { id } = members.find((member) => member.email === email);
		await provide({ device, email, remove: () => request.delete(`/members/${id}`, as(owner.token)) });
	},
});

const openPayments = async (app) => {
	await app.more("Clients");
	await app.openRow("Client c1");
	await app.tapMenu("Payments");
};

test("history: the owner sees who deleted a payment of 1,97,000, and puts it back", async ({ manager, owner, app }) => {
	const { device, email } = manager;
	await openPayments(app);
	await openPayments(device);
	await device.openRow("1,97,000");
	await device.fill({ Reference: "Cheque 41" });
	await device.save();
	await device.openRow("1,97,000");
	await device.tap(/^Delete/);
	await device.dialog.tap("Delete");
	await expect(app.rows("1,97,000")).toHaveCount(0);

	await setOffline(app, true);
	await app.more("Settings");
	await app.openRow("Edits and deletions");
	await expect(app.text("History needs a connection")).toBeVisible();
	await setOffline(app, false);
	await app.tap("Retry");
	await expect(cards(app, "revision")).toHaveText([/^Client payment deleted.*1,97,000\.00/, /^Client payment edited/]);
	await expect(cards(app, "revision", "deleted")).toContainText(`By ${email}`);
	await audit(app.page, "edits and deletions");
	await app.choose("Deletions");
	await expect(cards(app, "revision")).toHaveCount(1);
	await app.tap("Put back");
	await app.dialog.tap("Put back");
	await expect(app.text("In the books now")).toBeVisible();

	await expect(device.figure("Received")).toHaveText("₹1,97,000.00");
	await device.openRow("1,97,000");
	await device.tap("History");
	await expect(cards(device, "revision")).toHaveText([
		new RegExp(`^Client payment put back.*${owner.email}`),
		new RegExp(`^Client payment deleted.*${email}`),
		new RegExp(`^Client payment edited.*ReferenceCheque 41was empty.*${email}`),
		new RegExp(`^Client payment added.*${owner.email}`),
	]);
});

test("history: the owner takes over a removed manager's log and half-typed sheet", async ({ manager, app }) => {
	const { device } = manager;
	await setOffline(device, true);
	await addLog(device, { hours: "6", fuel: "20" });
	await device.tab("Today");
	await device.tap("Close the day");
	await device.tap(/^Previous day/);
	await device.field("Hours").fill("2.5");
	await device.back();
	await manager.remove();
	await setOffline(device, false);
	await expect(device.dialog.text(/has gone to the office/)).toBeVisible();

	await app.text("4 conflicts to read").click();
	await expect(cards(app, "conflict", "Close the day, not finished")).toContainText(manager.email);
	await audit(app.page, "handed-over work");
	await cards(app, "conflict", /^Work log/)
		.getByRole("button", { name: "Add to the books" })
		.dblclick();
	await expect(app.button("Add to the books")).toHaveCount(0);
	await app.tap("Open as my draft");
	await expect(app.field("Hours")).toHaveValue("2.5");

	await app.more("Work logs");
	await expect(app.rows()).toHaveCount(1);
	await app.openRow("6 h");
	await expect(app.figure("Job cost")).toHaveText("1,800.00");
	await expect(app.figure("Crew wage")).toHaveText("40.00");
	await app.tapMenu("History");
	await expect(cards(app, "revision")).toHaveText([/^Work log added/]);
});
