import {
  getCalendarMonth,
  type BillingQuery,
  type IssuedStatement,
  type Page,
  type Statement,
  type StatementExportQuery,
  type StatementQuery,
} from "@nidelle/contracts";
import { computePage } from "../../db/pagination";
import { assertFound } from "../../domainError";
import { buildStatementPdfContent } from "../../pdf/statements/statementPdf";
import * as rateRepository from "../../repositories/paperwork/contributionRateRepository";
import * as manualLineRepository from "../../repositories/statements/manualLineRepository";
import type { BillableLine } from "../../repositories/statements/manualLineRepository";
import * as agreementRepository from "../../repositories/statements/pricedAgreementRepository";
import * as statementRepository from "../../repositories/statements/statementRepository";
import { groupItems } from "../../utils/arrays";
import { renderPdf } from "../../workers/pdfTasks";
import { writeSpreadsheet } from "../../workers/spreadsheetTasks";
import { recordAuditEvent } from "../privacy/auditService";
import type { FacilityContext, ServiceContext } from "../serviceContext";
import { getPricingSettings, listChildFacts, listCorrections } from "./pricingService";
import { buildChildStatements, listOmittedLines, type ChildMonth } from "./statementDrafts";

async function loadChildMonths(
  context: FacilityContext,
  month: string,
  manualLines: BillableLine[],
  childIds?: string[],
): Promise<ChildMonth[]> {
  const { db, facility, today } = context;
  const filter = { facilityId: facility.id, childIds };
  const period = getCalendarMonth(month);
  const settings = await getPricingSettings(context);
  const contributionRates = facility.region === "na" ? await rateRepository.listRates(db, facility.id) : [];
  const exemptChildIds = await agreementRepository.listExemptChildIds(db, filter, period);
  const agreements = await agreementRepository.listAgreements(db, filter, period);
  const issuedStatements = await statementRepository.listMonthStatements(db, filter, period.from);
  const corrections = await listCorrections(context, period.from, childIds);

  const agreementsByChildId = groupItems(agreements, ({ childId }) => childId);
  const linesByChildId = groupItems(manualLines, ({ childId }) => childId);
  const statementsByChildId = groupItems(issuedStatements, ({ statement }) => statement.childId);
  const correctionsByChildId = groupItems(corrections, ({ statement }) => statement.childId);
  return (await listChildFacts(context, period, childIds)).map((child) => ({
    month,
    today,
    settings,
    contributionRates,
    child,
    isExempt: exemptChildIds.includes(child.childId),
    agreements: agreementsByChildId.get(child.childId) ?? [],
    manualLines: linesByChildId.get(child.childId) ?? [],
    issuedStatements: statementsByChildId.get(child.childId) ?? [],
    corrections: correctionsByChildId.get(child.childId) ?? [],
  }));
}

/**
 * Each month also has the earlier manual lines that no draft of their own month has. The number of queries does not
 * depend on the number of children. It applies no access rule.
 */
export async function listChildMonths(
  context: FacilityContext,
  month: string,
  childIds?: string[],
): Promise<ChildMonth[]> {
  const filter = { facilityId: context.facility.id, childIds };
  const lines = await manualLineRepository.listBillableLines(context.db, filter, getCalendarMonth(month).from);
  const manualLines: BillableLine[] = [];
  for (const [lineMonth, monthLines] of groupItems(lines, (line) => line.month)) {
    if (lineMonth === month) {
      manualLines.push(...monthLines);
    } else {
      const lineChildIds = monthLines.map(({ childId }) => childId);
      const earlierMonths = await loadChildMonths(context, lineMonth, monthLines, lineChildIds);
      manualLines.push(...earlierMonths.flatMap(listOmittedLines));
    }
  }
  return loadChildMonths(context, month, manualLines, childIds);
}

function buildReadableStatements({ actor }: ServiceContext, childMonth: ChildMonth): Statement[] {
  const statements = buildChildStatements(childMonth);
  if (actor.role === "manager") {
    return statements;
  }
  return statements
    .filter(({ payerId, agreementId }) => payerId === actor.id && agreementId !== null)
    .map((statement) => ({ ...statement, flags: [] }));
}

async function getStatementsByChildId(
  context: ServiceContext,
  month: string,
  childIds: string[],
): Promise<Map<string, Statement[]>> {
  const childMonths = await listChildMonths(context, month, childIds);
  return new Map(
    childMonths.map((childMonth) => [childMonth.child.childId, buildReadableStatements(context, childMonth)]),
  );
}

export async function listStatements(context: ServiceContext, query: StatementQuery): Promise<Page<Statement>> {
  const childIds = await agreementRepository.listReadableChildIds(context.db, context, query.childId);
  return computePage(childIds, (pageChildIds) => getStatementsByChildId(context, query.month, pageChildIds), query);
}

export function listIssuedStatements(context: ServiceContext, query: BillingQuery): Promise<Page<IssuedStatement>> {
  return statementRepository.listStatements(context.db, context, query);
}

export async function renderStatement(context: ServiceContext, statementId: string): Promise<Buffer> {
  const statement = await statementRepository.findStatement(context.db, context, statementId);
  assertFound(statement, "Statement", statementId);
  return renderPdf(context, buildStatementPdfContent(context, statement));
}

export async function exportStatements(
  context: ServiceContext,
  { month, format }: StatementExportQuery,
): Promise<Buffer> {
  const data = (await listChildMonths(context, month)).flatMap((childMonth) =>
    buildReadableStatements(context, childMonth),
  );
  const file = await writeSpreadsheet(context, format, { template: "statements", data });
  await recordAuditEvent(context, { action: "statement.exported", recordId: context.facility.id, details: { month } });
  return file;
}
