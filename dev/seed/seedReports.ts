import { generateSheet, signAndSendSheet } from "@nidelle/backend/src/services/reports/attendanceSheetService";
import { updateSettings } from "@nidelle/backend/src/services/reports/sheetSettingsService";
import type { ServiceContext } from "@nidelle/backend/src/services/serviceContext";
import { createLine } from "@nidelle/backend/src/services/statements/manualLineService";
import { issueReceipts } from "@nidelle/backend/src/services/statements/receiptService";
import { createPayment } from "@nidelle/backend/src/services/statements/paymentService";
import { issueStatements } from "@nidelle/backend/src/services/statements/statementIssueService";
import { listStatements } from "@nidelle/backend/src/services/statements/statementService";
import {
  addDays,
  getCalendarMonth,
  getCalendarYear,
  getMonth,
  MAX_PAGE_SIZE,
  usesHomeProviderSheet,
  type DatePeriod,
} from "@nidelle/contracts";
import type { DemoChild, DemoFacility } from "./demoFacility";
import { buildDemoStroke, signDemoDocument } from "./content/demoSignatures";

/** The other children have no sheet, so that the manager can run a batch. */
const SENT_SHEET_COUNT = 3;

/** Issues half of the statements. Each of those families paid half in mid-month, and all but the first paid the rest. */
async function seedStatements(context: ServiceContext, children: DemoChild[], period: DatePeriod): Promise<void> {
  const month = getMonth(period.from);
  const { items } = await listStatements(context, { month, limit: MAX_PAGE_SIZE });
  const statements = [];
  for (const [index, child] of children.slice(0, children.length / 2).entries()) {
    const { agreementId, amountCents } = items.find(({ childId }) => childId === child.id) ?? {};
    if (!agreementId || !amountCents) {
      continue;
    }
    const account = { childId: child.id, payerId: child.guardian.id, note: "Virement" };
    const halfCents = Math.ceil(amountCents / 2);
    await createPayment(context, { ...account, paidOn: addDays(period.from, 14), amountCents: halfCents });
    if (index > 0) {
      await createPayment(context, { ...account, paidOn: period.to, amountCents: amountCents - halfCents });
    }
    statements.push({ agreementId, amountCents });
  }
  await issueStatements(context, { month, statements });
  await issueReceipts(context, { year: getCalendarYear(period.from), typedName: context.actor.name });
  const agreementId = items.find(({ childId }) => childId === children.at(-2)?.id)?.agreementId;
  if (agreementId) {
    await createLine(context, { agreementId, month, description: "Sortie à la ferme", amountCents: 1200 });
  }
}

export async function seedReports({ context, children }: DemoFacility): Promise<void> {
  const period = getCalendarMonth(context.today, -1);
  await seedStatements(context, children, period);
  if (usesHomeProviderSheet(context.facility)) {
    await updateSettings(context, { coordinatingOffice: "BC Les Trois Rives" });
  }

  for (const [index, child] of children.slice(0, SENT_SHEET_COUNT).entries()) {
    const document = await generateSheet(context, { childId: child.id, ...period });
    await signAndSendSheet(context, document, { strokes: [buildDemoStroke(context.actor.name)] });
    // The first sheet awaits the guardian of the test logins.
    if (index > 0) {
      await signDemoDocument({ ...context, actor: child.guardian }, document.id);
    }
  }
}
