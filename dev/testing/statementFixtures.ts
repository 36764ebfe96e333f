import {
  buildFullTimeSchedule,
  WEEKDAYS,
  type Agreement,
  type AgreementTerms,
  type CreateManualLineInput,
  type CreatePaymentInput,
  type ManualLine,
  type Page,
  type Payment,
  type Receipt,
  type Statement,
} from "@nidelle/contracts";
import { SAMPLE_STROKES, signDocument } from "./documentFixtures";
import { getSuccessBody, listItems, type EnrolledChildFixture, type TestClient } from "./fixtures";
import { createSentAgreement, SAMPLE_AGREEMENT_TERMS } from "./paperworkFixtures";

/** The last complete month before TEST_DATE. It has 20 weekdays. */
export const TEST_MONTH = "2027-02";

/** $40 for each weekday from 08:00 to 16:00, so $800 in TEST_MONTH. */
const FULL_TIME_TERMS: AgreementTerms = {
  ...SAMPLE_AGREEMENT_TERMS,
  schedule: buildFullTimeSchedule(WEEKDAYS.slice(0, 5)),
  arrivalTime: "08:00",
  departureTime: "16:00",
  feeCents: 4000,
};

export async function createSignedAgreement(
  fixture: EnrolledChildFixture,
  terms: Partial<AgreementTerms> = {},
): Promise<Agreement> {
  const agreement = await createSentAgreement(fixture, { terms: { ...FULL_TIME_TERMS, ...terms } });
  await signDocument(fixture.guardianClient, agreement.documentId);
  return agreement;
}

export function reviseAgreement(
  { managerClient }: EnrolledChildFixture,
  { id, version, terms }: Agreement,
  changes: Partial<AgreementTerms>,
): Promise<Agreement> {
  return getSuccessBody(managerClient.put(`/agreements/${id}`).send({ version, terms: { ...terms, ...changes } }));
}

export async function signRevision(
  fixture: EnrolledChildFixture,
  agreement: Agreement,
  changes: Partial<AgreementTerms>,
): Promise<void> {
  await reviseAgreement(fixture, agreement, changes);
  await signDocument(fixture.guardianClient, agreement.documentId);
}

export function listStatements(client: TestClient, month = TEST_MONTH): Promise<Statement[]> {
  return listItems(client, "/statements", { month });
}

/** Issues every priced statement of `month`, and returns the month's statements. */
export async function issueStatements(
  { managerClient }: EnrolledChildFixture,
  month = TEST_MONTH,
): Promise<Statement[]> {
  const statements = (await listStatements(managerClient, month)).flatMap(({ agreementId, amountCents }) =>
    agreementId ? { agreementId, amountCents } : [],
  );
  await getSuccessBody(managerClient.post("/statements").send({ month, statements }));
  return listStatements(managerClient, month);
}

/** Issues the draft of `agreement` for TEST_MONTH, and leaves the other drafts. */
export async function issueStatement({ managerClient }: EnrolledChildFixture, agreement: Agreement): Promise<void> {
  const statements = (await listStatements(managerClient))
    .filter(({ agreementId }) => agreementId === agreement.id)
    .map(({ agreementId, amountCents }) => ({ agreementId, amountCents }));
  await getSuccessBody(managerClient.post("/statements").send({ month: TEST_MONTH, statements }));
}

export function createManualLine(
  { managerClient }: EnrolledChildFixture,
  agreementId: string,
  input: Partial<CreateManualLineInput> = {},
): Promise<ManualLine> {
  const body = { agreementId, month: TEST_MONTH, description: "Zoo outing", amountCents: 1250, ...input };
  return getSuccessBody(managerClient.post("/statement-lines").send(body));
}

export function createPayment(
  { managerClient, child, guardian }: EnrolledChildFixture,
  input: Partial<CreatePaymentInput> = {},
): Promise<Payment> {
  const body = { childId: child.id, payerId: guardian.id, paidOn: "2027-03-05", amountCents: 30_000, ...input };
  return getSuccessBody(managerClient.post("/payments").send(body));
}

/** Issues every receipt of 2027, and returns the facility's receipts. */
export async function issueReceipts({ managerClient }: EnrolledChildFixture): Promise<Receipt[]> {
  await getSuccessBody(managerClient.post("/receipts").send({ year: 2027, strokes: SAMPLE_STROKES }));
  return (await getSuccessBody<Page<Receipt>>(managerClient.get("/receipts/issued"))).items;
}
