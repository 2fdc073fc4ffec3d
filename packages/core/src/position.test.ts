import { readPosition } from "./position";

test.each([
	["18.5204, 73.8567", 18.5204, 73.8567],
	["(18.5204 73.8567)", 18.5204, 73.8567],
	["18,5204; 73,8567", 18.5204, 73.8567],
	["−33.9, -70.6", -33.9, -70.6],
	["18°30'36\"N 73°51'00\"E", 18.51, 73.85],
	["18°30′36″S 73°51′00″W", -18.51, -73.85],
	["E73.85 N18.52", 18.52, 73.85],
	["geo:18.52,73.85", 18.52, 73.85],
	["https://maps.example.com/?q=18.52%2C73.85", 18.52, 73.85],
	["https://maps.example.com/@18.1,73.1,17z/data=!3d18.52!4d73.85", 18.52, 73.85],
	["https://maps.example.com/@18.1,73.1,17z/data=!8m2!3d19.07!4d72.87!3m5!8m2!3d18.52!4d73.85!16s", 18.52, 73.85],
	["Quarry gate 2, km 1.5,2.5\nhttps://maps.example.com/?q=18.52,73.85 come by 8", 18.52, 73.85],
	["Here: geo:18.52,73.85", 18.52, 73.85],
	["https://maps.example.com/?saddr=19.07,72.87&daddr=18.52,73.85", 18.52, 73.85],
])("%s is a position", (typed, lat, lng) => {
	expect(readPosition(typed)).toEqual({ ok: true, position: { lat, lng } });
});

test.each([
	["18,52", /latitude and longitude/],
	["the quarry", /latitude and longitude/],
	["91, 10", /Latitude/],
	["10, 181", /Longitude/],
	["18N 73S", /east or west/],
	["https://maps.example.com/abc", /no coordinates/],
	["Quarry gate https://maps.example.com/abc", /no coordinates/],
])("%s is refused with its cause", (typed, cause) => {
	expect(readPosition(typed)).toEqual({ ok: false, problem: expect.stringMatching(cause) });
});

test("minutes or seconds of 60 or more are a typing slip, not another place", () => {
	expect(readPosition(`18°61'12"N 73°51'00"E`)).toEqual({ ok: false, problem: "Minutes and seconds are below 60" });
	expect(readPosition(`18°31'12"N 73°51'60"E`).ok).toBe(false);
});

test("a position is read from an Arabic keypad", () => {
	expect(readPosition("١٨٫٥، ٧٣٫٩")).toMatchObject({ ok: true, position: { lat: 18.5, lng: 73.9 } });
});
