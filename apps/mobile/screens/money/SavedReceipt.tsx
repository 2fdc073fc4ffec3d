import type { ReactElement } from "react";
import { Muted } from "@/components/Card";
import { Note } from "@/components/Note";
import { Photo } from "@/components/Photo";
import { Loaded, Loading } from "@/components/States";
import { attempt } from "@/hooks/feedback";
import { useReceipt, useReceiptDownload, useRetryReceipt } from "@/hooks/receipts";

/** Image decoders go by content, so the type named here serves for PNG and WebP too. */
export const ReceiptPhoto = ({ photo }: { photo: string }): ReactElement => (
	<Photo label="Receipt" uri={`data:image/jpeg;base64,${photo}`} />
);

const AwaitedReceipt = ({ id }: { id: string }): ReactElement => {
	const problem = useReceiptDownload(id);
	return problem ? <Note>{problem}</Note> : <Loading />;
};

/** An expense's photo and where it stands, or why it cannot be shown. */
export const SavedReceipt = ({ id }: { id: string }): ReactElement => {
	const query = useReceipt(id);
	const retryReceipt = useRetryReceipt();
	const retry = (): Promise<void> => attempt("Not sent again", () => retryReceipt(id));
	if (query.data === null) return <AwaitedReceipt id={id} />;
	return (
		<Loaded query={query}>
			{({ photo, syncState, failure }) => (
				<>
					<ReceiptPhoto photo={photo} />
					{syncState === "pending" && (
						<Muted>{`Only on this device so far. ${failure ?? "It is sent when there is a signal."}`}</Muted>
					)}
					{syncState === "failed" && (
						<Note kind="error" action={{ label: "Retry", onPress: retry }}>
							{`The server refused this photo: ${failure}`}
						</Note>
					)}
				</>
			)}
		</Loaded>
	);
};
