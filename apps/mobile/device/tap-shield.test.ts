import { shieldLastTap, TAP_SHIELD_PROPS } from "./tap-shield";

const isSwallowed = (pageX, pageY) =>
	TAP_SHIELD_PROPS.onStartShouldSetResponderCapture({ nativeEvent: { pageX, pageY } });

let now = 0;
beforeEach(() => {
	now += 60_000;
	jest.spyOn(performance, "now").mockImplementation(() => now);
	expect(isSwallowed(100, 400)).toBe(false);
});
afterEach(() => jest.restoreAllMocks());

test.each([
	["the second tap of a double tap", 50, 100, [110, 390], true],
	["a tap just after a slow phone has answered", 1500, 100, [100, 400], true],
	["a quick tap on another control", 50, 100, [100, 448], false],
	["a later tap on the same spot", 50, 450, [100, 400], false],
	["a tap where the thumb was long before", 10_000, 100, [100, 400], false],
])("%s", (_, appearsAfter, tapsAfter, spot, swallowed) => {
	now += appearsAfter;
	shieldLastTap();
	now += tapsAfter;
	expect(isSwallowed(...spot)).toBe(swallowed);
});

test("a control that stays takes each tap", () => {
	now += 80;
	expect(isSwallowed(100, 400)).toBe(false);
});
