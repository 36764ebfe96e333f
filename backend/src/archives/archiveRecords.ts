// A guardian's records are read through the services of their routes, which apply the access rules and the redactions.

import type { Page, PageQuery } from "@nidelle/contracts";
import * as familyContactRepository from "../repositories/notices/familyContactRepository";
import * as staffRecordRepository from "../repositories/privacy/archiveStaffRecordRepository";
import * as rollCallRepository from "../repositories/rollCalls/rollCallRepository";
import * as manualLineRepository from "../repositories/statements/manualLineRepository";
import * as absenceService from "../services/absences/absenceService";
import * as accidentReportService from "../services/paperwork/accidentReportService";
import * as agreementService from "../services/paperwork/agreementService";
import * as auditService from "../services/privacy/auditService";
import * as authorizationService from "../services/documents/authorizationService";
import * as childService from "../services/children/childService";
import * as contributionService from "../services/paperwork/contributionService";
import * as conversationService from "../services/messages/conversationService";
import * as documentReadService from "../services/documents/documentReadService";
import * as familyNoticeService from "../services/notices/familyNoticeService";
import * as illnessReportService from "../services/medications/illnessReportService";
import * as medicationDoseService from "../services/medications/medicationDoseService";
import * as medicationService from "../services/medications/medicationService";
import * as messageService from "../services/messages/messageService";
import * as observationService from "../services/development/observationService";
import * as portraitService from "../services/development/portraitService";
import * as registrationService from "../services/paperwork/registrationService";
import * as rosterService from "../services/attendance/rosterService";
import * as safetyProfileService from "../services/meals/safetyProfileService";
import type { ServiceContext } from "../services/serviceContext";
import * as paymentService from "../services/statements/paymentService";
import * as receiptService from "../services/statements/receiptService";
import * as statementService from "../services/statements/statementService";

type Records = AsyncIterable<unknown>;
type ChildQuery = PageQuery & { childId: string };
type ListService<Query> = (context: ServiceContext, query: Query) => Promise<Page<unknown>>;

/** Larger than an API page, so that one query reads most lists. It still bounds the memory of the job. */
export const ARCHIVE_PAGE_SIZE = 20_000;

async function* iteratePages(loadPage: (query: PageQuery) => Promise<Page<unknown>>): Records {
  let cursor: string | undefined;
  do {
    const page = await loadPage({ limit: ARCHIVE_PAGE_SIZE, cursor });
    yield* page.items;
    cursor = page.nextCursor ?? undefined;
  } while (cursor);
}

async function* iterateSingleRecord(loadRecord: () => Promise<unknown>): Records {
  yield await loadRecord();
}

async function* iterateRows(loadRows: () => Promise<unknown[]>): Records {
  yield* await loadRows();
}

async function* iterateConversations(context: ServiceContext, conversationIds: string[]): Records {
  for (const conversationId of conversationIds) {
    yield await conversationService.getConversation(context, conversationId);
  }
}

async function* iterateMessages(context: ServiceContext, conversationIds: string[]): Records {
  for (const conversationId of conversationIds) {
    yield* iteratePages((query) => messageService.listMessages(context, conversationId, query));
  }
}

/** None of these sources checks the actor's role. */
function listManagerRecordSources(context: ServiceContext, childId: string): Record<string, Records> {
  const { db } = context;
  return {
    observations: iteratePages((query) => observationService.listObservations(context, { ...query, childId })),
    "audit-events": iteratePages((query) => auditService.listAuditEvents(context, { ...query, childId })),
    "attendance-conflicts": iterateRows(() => staffRecordRepository.listAttendanceConflicts(db, childId)),
    "other-conflicts": iterateRows(() => staffRecordRepository.listOtherConflicts(db, childId)),
    "family-calls": iterateRows(() => familyContactRepository.listChildCalls(db, childId)),
    "meal-checks": iterateRows(() => staffRecordRepository.listMealChecks(db, childId)),
    "missing-child-alerts": iterateRows(() => staffRecordRepository.listMissingChildAlerts(db, childId)),
    "override-requests": iterateRows(() => staffRecordRepository.listOverrideRequests(db, childId)),
    "roll-call-events": iterateRows(() => rollCallRepository.listChildEvents(db, childId)),
    "statement-lines": iterateRows(() =>
      manualLineRepository.listLines(db, { facilityId: context.facility.id, childIds: [childId] }),
    ),
  };
}

/** Returns the records of each JSON file, by file name. A source runs no query until it is iterated. */
export function listRecordSources(
  context: ServiceContext,
  childId: string,
  conversationIds: string[],
): Record<string, Records> {
  function iterateList(listRecords: ListService<ChildQuery>): Records {
    return iteratePages((query) => listRecords(context, { ...query, childId }));
  }

  async function* iteratePaperwork(listRecords: ListService<ChildQuery & { filter: "current" | "archived" }>): Records {
    yield* iteratePages((query) => listRecords(context, { ...query, childId, filter: "current" }));
    yield* iteratePages((query) => listRecords(context, { ...query, childId, filter: "archived" }));
  }

  async function* iterateDocuments(): Records {
    for (const status of [undefined, "archived"] as const) {
      yield* iteratePages((query) =>
        documentReadService.listDocuments(context, { ...query, ownerId: childId, status }),
      );
    }
  }

  return {
    child: iterateSingleRecord(() => childService.getChildRecord(context, childId)),
    health: iterateSingleRecord(() => safetyProfileService.getSafetyProfile(context, childId)),
    attendance: iterateRows(() => rosterService.listAllAttendanceDays(context, childId)),
    absences: iterateList(absenceService.listAbsences),
    "family-notices": iterateList(familyNoticeService.listNotices),
    conversations: iterateConversations(context, conversationIds),
    messages: iterateMessages(context, conversationIds),
    portraits: iterateList(portraitService.listPortraits),
    documents: iterateDocuments(),
    authorizations: iterateList(authorizationService.listAuthorizations),
    "accident-reports": iteratePaperwork(accidentReportService.listReports),
    registrations: iteratePaperwork(registrationService.listRegistrations),
    agreements: iteratePaperwork(agreementService.listAgreements),
    "contribution-applications": iteratePaperwork(contributionService.listApplications),
    statements: iterateList(statementService.listIssuedStatements),
    payments: iterateList(paymentService.listPayments),
    receipts: iterateList(receiptService.listIssuedReceipts),
    medications: iterateList(medicationService.listMedications),
    "medication-doses": iteratePages((query) =>
      medicationDoseService.listDoses(context, { ...query, childId, filter: "all" }),
    ),
    "illness-reports": iterateList(illnessReportService.listReports),
    ...(context.actor.role === "manager" && listManagerRecordSources(context, childId)),
  };
}
