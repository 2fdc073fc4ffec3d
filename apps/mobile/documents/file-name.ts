import { monthOf, monthPeriod, type Period } from "@digbook/core";
import type { Heading } from "./report";

/** This many characters of any script stay within a file name's 255 bytes. */
const ROOM_FOR_NAMES = 50;

const periodName = ({ from, to }: Period): string => {
	if (from === to) return from;
	const month = monthPeriod(monthOf(from));
	return from === month.from && to === month.to ? monthOf(from) : `${from} to ${to}`;
};

/** What a file system refuses, what reverses text, and what Android refuses in a file's address. */
const UNUSABLE = /[\u0000-\u001f\u007f-\u009f\u061c\u200e\u200f\u202a-\u202e\u2066-\u2069\\/:*?"<>|%#[\]^{}`]/g;

/** Such as "Statement - Client 1 - 2026-03.pdf". */
export const fileNameOf = ({ title, subject, site, period }: Heading, extension: "pdf" | "csv"): string => {
	const typed = [subject, site].flatMap((name) => name || []);
	const names = typed.map((name) => {
		const usable = name.replace(UNUSABLE, " ").replace(/\s+/g, " ");
		return [...usable]
			.slice(0, ROOM_FOR_NAMES / typed.length)
			.join("")
			.trim();
	});
	return `${[title, ...names, periodName(period)].filter(Boolean).join(" - ")}.${extension}`;
};
