import { generateSheet, signAndSendSheet } from "@nidelle/backend/src/services/reports/attendanceSheetService";
import { updateSettings } from "@nidelle/backend/src/services/reports/sheetSettingsService";
import {
  addDays,
  getCalendarMonth,
  listWeekStarts,
  usesHomeProviderSheet,
  type DatePeriod,
  type SheetPayments,
} from "@nidelle/contracts";
import type { DemoChild, DemoFacility } from "./demoFacility";
import { buildDemoStroke, signDemoDocument } from "./demoSignatures";

/** The other children have no sheet, so that the manager can run a batch. */
const SENT_SHEET_COUNT = 3;
const DAILY_RATE_CENTS = 965;

function buildPayments(child: DemoChild, period: DatePeriod): SheetPayments {
  const amount = (Object.keys(child.schedule).length * DAILY_RATE_CENTS) / 100;
  const weeks = listWeekStarts(period).map((weekStart) => ({
    weekStart,
    paidOn: addDays(weekStart, 4),
    amount,
    balance: 0,
  }));
  return { guardianId: child.guardian.id, weeks: weeks.filter(({ paidOn }) => paidOn <= period.to) };
}

export async function seedReports({ context, children }: DemoFacility): Promise<void> {
  const period = getCalendarMonth(context.today, -1);
  const isHomeProvider = usesHomeProviderSheet(context.facility);
  if (isHomeProvider) {
    await updateSettings(context, { coordinatingOffice: "BC Les Trois Rives" });
  }

  for (const [index, child] of children.slice(0, SENT_SHEET_COUNT).entries()) {
    const payments = isHomeProvider ? buildPayments(child, period) : null;
    const document = await generateSheet(context, { childId: child.id, ...period, payments });
    await signAndSendSheet(context, document, { strokes: [buildDemoStroke(context.actor.name)] });
    // The first sheet awaits the guardian of the test logins.
    if (index > 0) {
      await signDemoDocument({ ...context, actor: child.guardian }, document.id);
    }
  }
}
