import type { statementEndpoints } from "@nidelle/contracts";
import * as manualLineService from "../services/statements/manualLineService";
import * as paymentService from "../services/statements/paymentService";
import * as receiptService from "../services/statements/receiptService";
import { issueStatements } from "../services/statements/statementIssueService";
import * as statementService from "../services/statements/statementService";
import * as settingsService from "../services/statements/statementSettingsService";
import type { Controllers } from "./controller";

export const statementController: Controllers<typeof statementEndpoints> = {
  listStatements: (context, { query }) => statementService.listStatements(context, query),
  issueStatements: (context, { body }) => issueStatements(context, body),
  listIssuedStatements: (context, { query }) => statementService.listIssuedStatements(context, query),
  exportStatements: async (context, { query }, { response }) => {
    const bytes = await statementService.exportStatements(context, query);
    response.attachment(`statements-${query.month}.${query.format}`).send(bytes);
  },
  getStatementSettings: (context) => settingsService.getSettings(context),
  updateStatementSettings: (context, { body }) => settingsService.updateSettings(context, body),
  downloadStatement: async (context, { params }, { response }) => {
    const bytes = await statementService.renderStatement(context, params.id);
    response.attachment("statement.pdf").send(bytes);
  },
  createManualLine: (context, { body }) => manualLineService.createLine(context, body),
  updateManualLine: (context, { params, body }) => manualLineService.updateLine(context, params.id, body),
  deleteManualLine: (context, { params }) => manualLineService.deleteLine(context, params.id),
  listPayments: (context, { query }) => paymentService.listPayments(context, query),
  createPayment: (context, { body }) => paymentService.createPayment(context, body),
  updatePayment: (context, { params, body }) => paymentService.updatePayment(context, params.id, body),
  deletePayment: (context, { params }) => paymentService.deletePayment(context, params.id),
  listBalances: (context, { query }) => paymentService.listBalances(context, query),
  listReceiptSummaries: (context, { query }) => receiptService.listSummaries(context, query),
  issueReceipts: (context, { body }) => receiptService.issueReceipts(context, body),
  listIssuedReceipts: (context, { query }) => receiptService.listIssuedReceipts(context, query),
  exportReceipts: async (context, { query }, { response }) => {
    const bytes = await receiptService.exportReceipts(context, query);
    response.attachment(`receipts-${query.year}.${query.format}`).send(bytes);
  },
  downloadReceipt: async (context, { params }, { response }) => {
    const bytes = await receiptService.renderReceipt(context, params.id);
    response.attachment("receipt.pdf").send(bytes);
  },
};
