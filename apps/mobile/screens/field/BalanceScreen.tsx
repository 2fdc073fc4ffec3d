import { payOn } from "@digbook/core";
import type { ReactElement } from "react";
import { balanceFigure } from "@/components/balances";
import { HeroCard } from "@/components/Card";
import { ListPage } from "@/components/ListPage";
import { useBalance } from "@/hooks/accounts";
import { useBooks } from "@/hooks/books";
import { usePeriod } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { usePayHistory, useWorkerLedger } from "@/hooks/people";
import { useRecord } from "@/hooks/records";
import { useSignedIn } from "@/hooks/session";
import { ledgerKey, LedgerPeriod, LedgerRow, LedgerSummary } from "../people/Ledger";
import { describePay } from "../people/pay";

/** A field member's own ledger. */
export const BalanceScreen = (): ReactElement => {
	const workerId = useSignedIn().account.membership?.workerId ?? "";
	const { headline, currency } = useMoney();
	const ledger = useWorkerLedger(workerId, usePeriod("ledger"));
	const worker = useRecord("worker", workerId).data;
	const pay = payOn(usePayHistory(workerId).data ?? [], useBooks().today);
	const balance = useBalance("worker", workerId).data;
	const due = balance === undefined ? null : balanceFigure("worker", balance, headline);
	return (
		<ListPage
			rows={{ ...ledger, data: ledger.data && [...ledger.data.lines].reverse() }}
			keyOf={ledgerKey}
			renderRow={(line) => <LedgerRow line={line} />}
			empty={{
				icon: "calendar-check-outline",
				title: "No entries for this period",
				prompt: "You earn on each day that you check in or are marked present.",
			}}
		>
			{due && (
				<HeroCard title={due.caption} figure={due.value} facts={[worker?.name, pay && describePay(pay, currency)]} />
			)}
			<LedgerPeriod workerId={workerId} />
			{ledger.data && <LedgerSummary ledger={ledger.data} />}
		</ListPage>
	);
};
