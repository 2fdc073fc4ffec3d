import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { renderScreens } from "./render-screens";

/** Screens by route name over an empty first one, so that each can be opened, left and opened again. */
export const renderStack = async (books, screens) => {
	let navigation;
	const Home = (props) => {
		navigation = props.navigation;
		return null;
	};
	await renderScreens(books, { Home, ...screens });
	return {
		open: (name, params = undefined) => act(async () => navigation.navigate(name, params)),
		reach: (name) => waitFor(() => expect(navigation.getState().routes.at(-1).name).toBe(name)),
	};
};

/** The last match, which is a dialog's when one is open. */
export const press = async (text, scope = screen) => {
	const target = (await scope.findAllByText(text)).at(-1);
	await waitFor(() => expect(target).toBeEnabled());
	await act(async () => void fireEvent.press(target));
};

/** Chooses from the app bar's menu. */
export const pressMenu = async (text) => {
	fireEvent.press((await screen.findAllByLabelText("More actions")).at(-1));
	await press(text);
};

export const pressEdit = async () => {
	const target = (await screen.findAllByLabelText("Edit")).at(-1);
	await act(async () => void fireEvent.press(target));
};

export const type = async (label, text, scope = screen) =>
	fireEvent.changeText(await scope.findByLabelText(label), text);

/** Each paid day as [worker, date, wage]. */
export const paidDays = async ({ db }) =>
	(await db.selectFrom("wageDay").selectAll().orderBy("date").orderBy("workerId").execute()).map(
		({ workerId, date, amount }) => [workerId, date, amount],
	);
