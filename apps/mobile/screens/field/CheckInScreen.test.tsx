import { screen } from "@testing-library/react-native";
import { save } from "@/database/save";
import { useSession } from "@/hooks/session";
import { checkInRepository } from "@/repositories/check-ins";
import { openBooks, TODAY } from "../../../../testing/books";
import { phoneLocation } from "../../../../testing/expo-location";
import { renderScreens } from "../../../../testing/render-screens";
import { paidDays, press } from "../../../../testing/screen-steps";
import { CheckInScreen } from "./CheckInScreen";

const AT_SITE = { lat: 18.6, lng: 73.9, mocked: false };
jest.mock("expo-location", () => jest.requireActual("../../../../testing/expo-location"));

let books;
const setClock = (time) => books.store.setClockOffset(Date.parse(`${time}+05:30`) - Date.parse(`${TODAY}T06:00Z`));

beforeEach(async () => {
	useSession.setState({ session: { server: {}, account: { membership: { workerId: "operator1", role: "field" } } } });
	phoneLocation.reset();
	books = await openBooks();
	setClock(`${TODAY}T20:30`);
	await save(books.store, (change) => checkInRepository.checkIn(change, "operator1", AT_SITE));
	setClock("2026-05-01T06:10");
});

test("checking out of a night shift shows the finished shift, paid on the day it began", async () => {
	await renderScreens(books, { CheckIn: CheckInScreen });
	await press("Check out");
	await screen.findByText("Checked out");
	expect(screen.getByTestId("hero figure")).toHaveTextContent("06:10");
	expect(screen.getByText(/Began yesterday at 20:30/)).toBeOnTheScreen();
	expect(await paidDays(books)).toEqual([["operator1", TODAY, 40_00]]);
});

test("a shift that ended yesterday is no longer shown as today's", async () => {
	await save(books.store, (change) => checkInRepository.checkOut(change, "operator1", AT_SITE));
	setClock("2026-05-02T06:00");
	await renderScreens(books, { CheckIn: CheckInScreen });
	await screen.findByText("Check in");
	expect(screen.getByText("Not checked in")).toBeOnTheScreen();
});

test("after a forgotten check-out both actions are offered, and an approximate location is asked about", async () => {
	Object.assign(phoneLocation, { answer: "approximate", accuracies: [2000] });
	await renderScreens(books, { CheckIn: CheckInScreen });
	await screen.findByText("Checked in yesterday");
	expect(screen.getByTestId("hero figure")).toHaveTextContent("20:30");
	expect(screen.getAllByText(/^Check (in|out)$/).map(({ props }) => props.children)).toEqual(["Check in", "Check out"]);

	await press("Check in");
	await screen.findByText(/may be wrong by 2,000 m. Switch on Precise location/);
	expect(await paidDays(books)).toHaveLength(1);
	await press("Use it anyway");
	await screen.findByText(/only a rough position. You count as present/);
	expect(await paidDays(books)).toHaveLength(2);
});
