import { distinct, hasPosition, SEATS } from "@digbook/core";
import type { ReactElement } from "react";
import { Card, Muted } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { useWorkerSeats } from "@/hooks/assignments";
import { useBooks } from "@/hooks/books";
import { useRecord } from "@/hooks/records";

const NoPositionNote = ({ siteId }: { siteId: string }): ReactElement | null => {
	const site = useRecord("site", siteId).data;
	if (!site || hasPosition(site)) return null;
	return <Muted>{`${site.name} has no position, so a check-in is measured from the base.`}</Muted>;
};

export const TodaysWork = ({ workerId }: { workerId: string }): ReactElement => {
	const seats = useWorkerSeats(workerId, useBooks().today).data;
	const onBoard = seats?.filter(({ allActive }) => allActive) ?? [];
	return (
		<Card title="Today's work">
			{seats && onBoard.length === 0 && (
				<Muted>
					{seats.length === 0
						? "You have no assignment, so a check-in is measured from the base."
						: "Your machine or site is no longer in use. Ask the office."}
				</Muted>
			)}
			<Lines
				lines={onBoard.map(({ siteName, machineName, seat }) => ({
					caption: siteName,
					note: machineName,
					value: SEATS[seat],
				}))}
			/>
			{distinct(onBoard.map(({ siteId }) => siteId)).map((siteId) => (
				<NoPositionNote key={siteId} siteId={siteId} />
			))}
		</Card>
	);
};
