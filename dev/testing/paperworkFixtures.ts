import type {
  AccidentDetails,
  AccidentReport,
  Agreement,
  AgreementContent,
  AgreementTerms,
  ContributionApplication,
  ContributionAttachmentKind,
  ContributionDecision,
  ContributionDetails,
  ContributionRate,
  ContributionRateValues,
  CreateAccidentReportInput,
  Household,
  Registration,
  RegistrationAnswers,
  RegistrationContact,
} from "@nidelle/contracts";
import { TEST_DATE } from "./constants";
import { sendDocument, signDocument, uploadDocumentFile } from "./documentFixtures";
import { buildTestInstant, getSuccessBody, type EnrolledChildFixture, type TestClient } from "./fixtures";

type HouseholdFixture = Pick<EnrolledChildFixture, "managerClient" | "guardianClient" | "child">;

export const SAMPLE_CONTACT: RegistrationContact = {
  name: "Hélène Côté",
  relation: "Grand-mère",
  address: "8, rue des Érables",
  phone: "514 555-0142",
  isAuthorizedPickup: true,
  isEmergencyContact: true,
};

export const SAMPLE_AGREEMENT_TERMS: AgreementTerms = {
  startDate: "2026-09-01",
  endDate: "2027-08-31",
  schedule: { monday: "full", wednesday: "half" },
  arrivalTime: "07:45",
  departureTime: "16:30",
  services: ["program", "meal"],
  feeCents: 4250,
  feeUnit: "day",
  paymentFrequency: "biweekly",
  additionalFees: [{ description: "Late pickup", amountCents: 500 }],
  conditions: "Two weeks of notice.",
};

export const SAMPLE_CONTRIBUTION_DETAILS: ContributionDetails = {
  parentAddress: "12, rue Laurier",
  startDate: "2027-03-01",
  dayLength: "full",
  daysPerWeek: 5,
  priorDayCount: 0,
  extraDaysReason: "",
  requestsExemption: false,
};

export const SAMPLE_APPROVAL: ContributionDecision = {
  outcome: "approved",
  authority: "facility",
  decidedOn: TEST_DATE,
  startDate: "2027-03-01",
  endDate: null,
  isExempt: false,
  reason: "",
};

/** An arbitrary amount, not a published rate. */
export const SAMPLE_RATE: ContributionRateValues = {
  dailyRateCents: 1234,
  maxDaysPerFourWeeks: 20,
  maxDaysPerYear: 261,
};

export function buildAccidentDetails({
  educator,
}: EnrolledChildFixture): Omit<AccidentDetails, "followUp" | "isSerious"> {
  return {
    at: buildTestInstant("09:40"),
    place: "Playground",
    description: "Tripped while running to the slide.",
    injury: "Scraped left knee",
    firstAid: "Washed and bandaged",
    witnessId: educator.id,
  };
}

/** The educator files the report. */
export function createAccidentReport(
  fixture: EnrolledChildFixture,
  input: Partial<CreateAccidentReportInput> = {},
): Promise<AccidentReport> {
  const body = { childId: fixture.child.id, ...buildAccidentDetails(fixture), ...input };
  return getSuccessBody(fixture.educatorClient.post("/accident-reports").send(body));
}

export function buildHousehold({ child, guardianClient }: HouseholdFixture): Household {
  return { childId: child.id, guardianId: guardianClient.session.user.id };
}

/** The manager sends a prefilled form to the guardian. */
export function createRegistration(fixture: HouseholdFixture): Promise<Registration> {
  return getSuccessBody(fixture.managerClient.post("/registrations").send(buildHousehold(fixture)));
}

export async function createCompletedRegistration(
  fixture: HouseholdFixture,
  changes: Partial<RegistrationAnswers> = {},
): Promise<Registration> {
  const { id, version, answers: prefilledAnswers } = await createRegistration(fixture);
  const parent = { address: "12, rue Laurier", phone: "514 555-0101" };
  const answers = { ...prefilledAnswers, language: "Français", parent, contacts: [SAMPLE_CONTACT], ...changes };
  return getSuccessBody(fixture.guardianClient.put(`/registrations/${id}`).send({ version, answers }));
}

export async function createSignedRegistration(
  fixture: HouseholdFixture,
  changes: Partial<RegistrationAnswers> = {},
): Promise<Registration> {
  const registration = await createCompletedRegistration(fixture, changes);
  const { state } = await signDocument(fixture.guardianClient, registration.documentId);
  return { ...registration, state };
}

export function acceptRegistration(managerClient: TestClient, { id, version }: Registration): Promise<Registration> {
  return getSuccessBody(managerClient.post(`/registrations/${id}/accept`).send({ version }));
}

export async function createAcceptedRegistration(
  fixture: HouseholdFixture,
  changes: Partial<RegistrationAnswers> = {},
): Promise<Registration> {
  return acceptRegistration(fixture.managerClient, await createSignedRegistration(fixture, changes));
}

export function createAgreement(
  fixture: HouseholdFixture,
  content: Partial<AgreementContent> = {},
): Promise<Agreement> {
  const body = { ...buildHousehold(fixture), terms: SAMPLE_AGREEMENT_TERMS, ...content };
  return getSuccessBody(fixture.managerClient.post("/agreements").send(body));
}

export async function createSentAgreement(
  fixture: HouseholdFixture,
  content: Partial<AgreementContent> = {},
): Promise<Agreement> {
  const agreement = await createAgreement(fixture, content);
  const { state } = await sendDocument(fixture.managerClient, agreement.documentId, [fixture.guardianClient]);
  return { ...agreement, state };
}

export async function createSentApplication(
  fixture: HouseholdFixture,
  changes: Partial<ContributionDetails> = {},
): Promise<ContributionApplication> {
  const { managerClient, guardianClient } = fixture;
  const body = { ...buildHousehold(fixture), details: { ...SAMPLE_CONTRIBUTION_DETAILS, ...changes } };
  const application = await getSuccessBody<ContributionApplication>(managerClient.post("/contributions").send(body));
  const { state } = await sendDocument(managerClient, application.documentId, [guardianClient]);
  return { ...application, state };
}

export async function addAttachment(
  client: TestClient,
  applicationId: string,
  kind: ContributionAttachmentKind,
): Promise<ContributionApplication> {
  const body = { kind, mediaId: await uploadDocumentFile(client) };
  return getSuccessBody(client.post(`/contributions/${applicationId}/attachments`).send(body));
}

/** The guardian has signed it and attached both birth certificates. */
export async function createCompleteApplication(
  fixture: HouseholdFixture,
  changes: Partial<ContributionDetails> = {},
): Promise<ContributionApplication> {
  const { id, documentId } = await createSentApplication(fixture, changes);
  await signDocument(fixture.guardianClient, documentId);
  await addAttachment(fixture.guardianClient, id, "child_birth_certificate");
  return addAttachment(fixture.guardianClient, id, "parent_birth_certificate");
}

export function saveCurrentRate(managerClient: TestClient): Promise<ContributionRate> {
  return getSuccessBody(managerClient.put("/contribution-rates/2027").send(SAMPLE_RATE));
}

/** Approves the application, unless `changes` specifies another outcome. */
export function saveDecision(
  managerClient: TestClient,
  applicationId: string,
  changes: Partial<ContributionDecision> = {},
): Promise<ContributionApplication> {
  return getSuccessBody(
    managerClient.put(`/contributions/${applicationId}/decision`).send({ ...SAMPLE_APPROVAL, ...changes }),
  );
}

export async function createApprovedApplication(fixture: HouseholdFixture): Promise<ContributionApplication> {
  await saveCurrentRate(fixture.managerClient);
  return saveDecision(fixture.managerClient, (await createCompleteApplication(fixture)).id);
}
