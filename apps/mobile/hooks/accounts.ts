import { accountRepository } from "@/repositories/accounts";
import { partyRepository } from "@/repositories/parties";
import { partyLedgerRepository } from "@/repositories/party-ledger";
import { paymentRepository } from "@/repositories/payments";
import { defineCommand } from "./commands";
import { definePagedQuery, defineQuery } from "./queries";

export const useParties = definePagedQuery(partyRepository.list);
export const useBalance = defineQuery(accountRepository.balance);
export const usePartyLedger = definePagedQuery(partyLedgerRepository.lines);
export const useUnpaidSince = defineQuery(partyLedgerRepository.unpaidSince);
export const useAccountTotals = defineQuery(accountRepository.totals);
export const usePayments = definePagedQuery(paymentRepository.list);
export const usePaymentToEdit = defineQuery(paymentRepository.editable);
export const usePaymentTotals = defineQuery(paymentRepository.totals);

export const useWritePayment = defineCommand(paymentRepository.write);
export const useRemovePayment = defineCommand(paymentRepository.remove);
