import {
  buildRollCallRecord,
  getLocalDate,
  mergeRollCalls,
  type DatePeriod,
  type Page,
  type RollCallRecord,
} from "@nidelle/contracts";
import type { PdfContent } from "../../pdf/pdfContent";
import { buildDrillRegisterPdfContent } from "../../pdf/rollCalls/drillRegisterPdf";
import * as dayPresenceRepository from "../../repositories/rollCalls/dayPresenceRepository";
import * as rollCallRepository from "../../repositories/rollCalls/rollCallRepository";
import { groupItems } from "../../utils/arrays";
import { renderPdf } from "../../workers/pdfTasks";
import type { ServiceContext } from "../serviceContext";

/** Lists the records oldest first, in one page. The actor must be a manager: a record names every child. */
export async function listRecords(
  context: ServiceContext,
  query: rollCallRepository.RollCallQuery,
): Promise<Page<RollCallRecord>> {
  const { db, facility } = context;
  const events = await rollCallRepository.listEvents(db, context, query);
  const eventsByDate = groupItems(events, ({ rollCall }) => getLocalDate(rollCall.startedAt, facility.timezone));
  const dates = [...eventsByDate.keys()];
  const childrenByDate = groupItems(
    await dayPresenceRepository.listChildDays(db, facility.id, dates),
    ({ date }) => date,
  );
  const staffEventsByDate = groupItems(
    await dayPresenceRepository.listStaffEvents(db, facility.id, dates),
    ({ date }) => date,
  );

  const items = [...eventsByDate].flatMap(([date, dayEvents]) => {
    const presence = { children: childrenByDate.get(date) ?? [], staffEvents: staffEventsByDate.get(date) ?? [] };
    return mergeRollCalls(dayEvents).map((rollCall) => buildRollCallRecord(rollCall, presence));
  });
  return { items, nextCursor: null };
}

/** The register of the drills and evacuations in `period`. The actor must be a manager. */
export async function getDrillRegisterContent(context: ServiceContext, period: DatePeriod): Promise<PdfContent> {
  const { items } = await listRecords(context, { ...period, isFacilityWide: true });
  return buildDrillRegisterPdfContent(context, period, items);
}

export async function renderDrillRegister(context: ServiceContext, period: DatePeriod): Promise<Buffer> {
  return renderPdf(context, await getDrillRegisterContent(context, period));
}
