import { getCalendarMonth, sumValues, type IssueStatementsInput } from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { buildStatementIssuedText } from "../../locales/statements/billingNotifications";
import { lockChildrenForWrite } from "../../policies/childPolicy";
import { lockFacility } from "../../repositories/facility/facilityRepository";
import { getAccountId } from "../../repositories/statements/billingAccessRepository";
import * as manualLineRepository from "../../repositories/statements/manualLineRepository";
import * as paymentRepository from "../../repositories/statements/paymentRepository";
import * as agreementRepository from "../../repositories/statements/pricedAgreementRepository";
import * as statementRepository from "../../repositories/statements/statementRepository";
import type { NewStatement } from "../../repositories/statements/statementRepository";
import { groupItems } from "../../utils/arrays";
import type { ServiceContext } from "../serviceContext";
import { recordBillingChanges } from "./billingChangeService";
import { buildDrafts, sumLines, type Draft } from "./statementDrafts";
import { listChildMonths } from "./statementService";

async function lockAgreementChildren(context: ServiceContext, agreementIds: string[]): Promise<string[]> {
  await lockFacility(context.db, context.facility.id);
  const agreements = await agreementRepository.listAgreementChildIds(context.db, context, agreementIds);
  const childIdsByAgreementId = new Map(agreements.map(({ id, childId }) => [id, childId]));
  for (const agreementId of agreementIds) {
    assertFound(childIdsByAgreementId.get(agreementId) ?? null, "Agreement", agreementId);
  }
  const childIds = [...childIdsByAgreementId.values()];
  await lockChildrenForWrite(context, childIds, { allowErased: true });
  return childIds;
}

/** Returns the requested drafts. A statement that is already issued with the reviewed amount is skipped. */
async function lockReviewedDrafts(
  context: ServiceContext,
  { month, statements }: IssueStatementsInput,
): Promise<Draft[]> {
  const agreementIds = statements.map(({ agreementId }) => agreementId);
  const childMonths = await listChildMonths(context, month, await lockAgreementChildren(context, agreementIds));
  const drafts = childMonths.flatMap(buildDrafts);
  const amountsByAgreementId = new Map(drafts.map((draft) => [draft.agreement.agreementId, sumLines(draft)]));
  for (const { statement } of childMonths.flatMap(({ issuedStatements }) => issuedStatements)) {
    amountsByAgreementId.set(statement.agreementId, statement.amountCents);
  }

  for (const { agreementId, amountCents } of statements) {
    const currentCents = amountsByAgreementId.get(agreementId);
    if (currentCents === undefined) {
      throw new DomainError("STATEMENT_NOT_PRICED", `agreementId=${agreementId} is unsigned or outside month=${month}`);
    }
    if (currentCents !== amountCents) {
      const message = `agreementId=${agreementId} has amountCents=${currentCents}, not amountCents=${amountCents}`;
      throw new DomainError("STATEMENT_CHANGED", message);
    }
  }
  return drafts.filter(({ agreement }) => agreementIds.includes(agreement.agreementId));
}

async function buildNewStatements(context: ServiceContext, month: string, drafts: Draft[]): Promise<NewStatement[]> {
  const childIds = drafts.map(({ agreement }) => agreement.childId);
  const balances = await paymentRepository.listBalances(context.db, context, childIds);
  const balancesByAccountId = new Map(balances.map(({ id, balanceCents }) => [id, balanceCents]));
  const draftsByAccountId = groupItems(drafts, ({ agreement }) => getAccountId(agreement));
  return [...draftsByAccountId].flatMap(([accountId, accountDrafts]) => {
    const balanceCents = (balancesByAccountId.get(accountId) ?? 0) + sumValues(accountDrafts, sumLines);
    return accountDrafts.map((draft) => {
      const { agreementId, childId, payerId } = draft.agreement;
      const { figures, lines, basis, billedCare } = draft;
      const amountCents = sumLines(draft);
      return { agreementId, childId, payerId, month, figures, lines, amountCents, balanceCents, basis, billedCare };
    });
  });
}

/** Freezes the drafts, all or none, in a number of queries that does not depend on their number. */
export async function issueStatements(context: ServiceContext, input: IssueStatementsInput): Promise<void> {
  const { db, facility, today, clock } = context;
  const { month } = input;
  if (getCalendarMonth(month).from > today) {
    throw new DomainError("STATEMENT_MONTH_NOT_STARTED", `month=${month} starts after today=${today}`);
  }
  const drafts = await lockReviewedDrafts(context, input);
  const newStatements = await buildNewStatements(context, month, drafts);
  const correctedStatements = drafts
    .flatMap(({ corrections }) => corrections)
    .map(({ statement, basis, billedCare }) => ({ id: statement.id, basis, billedCare }));
  const manualLineIds = drafts.flatMap(({ lines }) => lines).flatMap((line) => (line.kind === "manual" ? line.id : []));

  const statements = await statementRepository.insertStatements(db, facility.id, newStatements, clock.getCurrentTime());
  await statementRepository.updatePricing(db, correctedStatements);
  await manualLineRepository.deleteLines(db, manualLineIds);
  await recordBillingChanges(context, "statement.issued", statements, (locale) =>
    buildStatementIssuedText(locale, month),
  );
}
