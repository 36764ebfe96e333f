import type { CreateFacilityInput } from "@nidelle/backend/src/services/facility/facilityService";
import {
  buildInstant,
  type DatePeriod,
  type Document,
  type GenerateSheetInput,
  type SheetOverview,
} from "@nidelle/contracts";
import { SAMPLE_STROKES, signDocument } from "./documentFixtures";
import {
  createAttendanceEvent,
  createEnrolledChild,
  getSuccessBody,
  type EnrolledChildFixture,
  type FacilityFixture,
} from "./fixtures";
import type { TestServer } from "./testServer";

/** The last complete month before TEST_DATE. It has 20 weekdays. */
export const FEBRUARY: DatePeriod = { from: "2027-02-01", to: "2027-02-28" };

/** Like createEnrolledChild, in a facility that has recorded attendance since the child's admission. */
export async function createTrackedChild(
  server: TestServer,
  facilityInput: Partial<CreateFacilityInput> = {},
): Promise<EnrolledChildFixture> {
  const fixture = await createEnrolledChild(server, facilityInput);
  await getSuccessBody(fixture.managerClient.patch("/facility").send({ attendanceStartDate: "2027-01-04" }));
  return fixture;
}

/** Records a visit as a manager's correction. A null `departureTime` leaves it open. */
export async function createPastVisit(
  { managerClient, facility, child, guardian }: EnrolledChildFixture,
  date: string,
  arrivalTime = "08:00",
  departureTime: string | null = "16:00",
): Promise<void> {
  const event = { childId: child.id, correctionReason: "Copied from the paper list" };
  await createAttendanceEvent(managerClient, { ...event, at: buildInstant(date, arrivalTime, facility.timezone) });
  if (departureTime) {
    const at = buildInstant(date, departureTime, facility.timezone);
    await createAttendanceEvent(managerClient, { ...event, type: "departure", at, pickupName: guardian.name });
  }
}

/** Generates the child's sheet for FEBRUARY unless `input` differs. */
export function generateSheet(
  { managerClient, child }: EnrolledChildFixture,
  input: Partial<GenerateSheetInput> = {},
): Promise<Document> {
  return getSuccessBody(managerClient.post("/attendance-sheets").send({ childId: child.id, ...FEBRUARY, ...input }));
}

export function getSheetOverview({ managerClient }: FacilityFixture, period = FEBRUARY): Promise<SheetOverview> {
  return getSuccessBody(managerClient.get("/attendance-sheets").query(period));
}

/** The manager signs and sends every sheet of `period`. */
export async function sendAllSheets(
  server: TestServer,
  { managerClient }: FacilityFixture,
  period = FEBRUARY,
): Promise<void> {
  await getSuccessBody(managerClient.post("/attendance-sheets/batches").send({ ...period, strokes: SAMPLE_STROKES }));
  await server.runPendingJobs();
}

export async function createSentSheet(server: TestServer, fixture: EnrolledChildFixture): Promise<Document> {
  await sendAllSheets(server, fixture);
  const { sheets } = await getSheetOverview(fixture);
  const document = sheets.find(({ id }) => id === fixture.child.id)?.document;
  if (!document) {
    throw new Error(`The batch generated no sheet for child id=${fixture.child.id}`);
  }
  return document;
}

export async function createSignedSheet(server: TestServer, fixture: EnrolledChildFixture): Promise<Document> {
  return signDocument(fixture.guardianClient, (await createSentSheet(server, fixture)).id);
}
