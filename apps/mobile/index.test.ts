import { formatQuantity } from "@digbook/core";
import "./index";

jest.mock("expo", () => ({ registerRootComponent() {} }));
jest.mock("expo-localization", () => ({ getLocales: () => [{ decimalSeparator: "," }] }));
jest.mock("@/app/App", () => ({}));

test("quantities are printed for the device's decimal mark before any screen has loaded", () => {
	expect(formatQuantity(1_200_000, "L")).toBe("1,200.0 L");
});
