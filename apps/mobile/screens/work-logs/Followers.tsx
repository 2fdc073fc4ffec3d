import { describeDuration, formatDay, formatHours } from "@digbook/core";
import type { ReactElement, ReactNode } from "react";
import { Card } from "@/components/Card";
import { AnswerRow, CheckRow, Question } from "@/components/form";
import { type FollowerAnswers, useFollowers } from "@/hooks/followers";
import { useMoney } from "@/hooks/money";
import type { Follower, MeterDraft } from "@/repositories/followers";

const FollowerChoice = ({ answers, follower }: { answers: FollowerAnswers; follower: Follower }): ReactElement => {
	const { money } = useMoney();
	const { log, machineName, clientName, startMeter, hours, amount, amountBefore } = follower;
	const day = formatDay(log.date, "d MMM");
	const becomes = `${day} becomes ${formatHours(hours)} h, ${money(amount)}`;
	const [from, to] = [formatHours(log.startMeter ?? 0), formatHours(startMeter)];
	const why = `${machineName} then starts at ${to}, not ${from}.`;
	const moves = answers.moves(follower);
	const give = (answer: boolean): void => answers.give(follower, answer);
	if (!follower.billsAnotherMore)
		return <CheckRow label={becomes} detail={why} checked={moves === true} onChange={give} />;

	const question = `Bill ${clientName} more?`;
	return (
		<Card title={question} facts={["This machine's next log is for another client."]}>
			<Question label={question} isMissed={answers.wasMissed && moves === null}>
				<AnswerRow label={becomes} outcome={why} selected={moves === true} onPress={() => give(true)} />
				<AnswerRow
					label={`${day} stays ${describeDuration(log)}, ${money(amountBefore)}`}
					outcome={`Nobody is billed from ${to} to ${from} on the meter.`}
					selected={moves === false}
					onPress={() => give(false)}
				/>
			</Question>
		</Card>
	);
};

/**
 * Says which later logs start elsewhere once a form's logs are saved. On an ordinary day it draws nothing. The form's
 * schema needs no field for it:
 *
 *     const answers = useFollowerAnswers();
 *     const followers = await answers.settle(logs); // on Save; give them to each log's entry
 *     <Followers answers={answers} drafts={logsAsTyped} />
 */
export const Followers = ({ answers, drafts }: { answers: FollowerAnswers; drafts: MeterDraft[] }): ReactNode =>
	useFollowers(drafts).data?.map((follower) => (
		<FollowerChoice key={follower.log.id} answers={answers} follower={follower} />
	));
