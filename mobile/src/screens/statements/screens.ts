export { BalanceListScreen as BalanceList } from "./BalanceListScreen";
export { BillingScreen as Billing } from "./BillingScreen";
export { ReceiptListScreen as ReceiptList } from "./ReceiptListScreen";
export { ReceiptSignatureScreen as ReceiptSignature } from "./ReceiptSignatureScreen";
export { StatementListScreen as StatementList } from "./StatementListScreen";
export { StatementScreen as Statement } from "./StatementScreen";
