import type { CreateFacilityInput } from "@nidelle/backend/src/services/facility/facilityService";
import {
  buildInstant,
  type AttendanceEvent,
  type Child,
  type ChildContact,
  type CreateAttendanceEventInput,
  type Page,
  type ReplayFields,
  type CreateChildContactInput,
  type CreateChildInput,
  type CreateGroupInput,
  type CreateGuardianshipInput,
  type CreateUserInput,
  type Facility,
  type Group,
  type Guardianship,
  type Session,
  type UpdateFacilityInput,
  type User,
} from "@nidelle/contracts";
import supertest from "supertest";
import { TEST_DATE, TEST_TIMEZONE } from "./constants";
import { DEFAULT_CHILD, DEFAULT_GROUP, DEFAULT_GUARDIANSHIP, generateEmail } from "./defaultRecords";
import { validateResponse } from "./setup/responseValidation";
import type { TestServer } from "./testServer";

/** An HTTP client that sends the token of `session`. */
export type TestClient = supertest.Agent & { session: Session };

type InputWith<Input, RequiredKey extends keyof Input> = Partial<Input> & Pick<Input, RequiredKey>;

export interface FacilityFixture {
  facility: Facility;
  manager: User;
  managerClient: TestClient;
}

export interface EnrolledChildFixture extends FacilityFixture {
  group: Group;
  child: Child;
  educator: User;
  educatorClient: TestClient;
  guardian: User;
  guardianClient: TestClient;
  guardianship: Guardianship;
}

/** Returns the instant of a Montréal wall-clock time. */
export function buildTestInstant(time: string, date = TEST_DATE): string {
  return buildInstant(date, time, TEST_TIMEZONE);
}

export function createAnonymousClient(server: Pick<TestServer, "url">): supertest.Agent {
  return supertest.agent(server.url).use(validateResponse);
}

export function createClient(server: Pick<TestServer, "url">, session: Session): TestClient {
  return Object.assign(createAnonymousClient(server).auth(session.token, { type: "bearer" }), { session });
}

/** Returns the response body, and throws when the status is not 2xx. For the arrange step of a test. */
export async function getSuccessBody<Body>(request: supertest.Test): Promise<Body> {
  const response = await request;
  if (!response.ok) {
    throw new Error(`${request.method} ${request.url} returned status=${response.status}: ${response.text}`);
  }
  return response.body;
}

function buildFacilityInput(input: Partial<CreateFacilityInput>): CreateFacilityInput {
  return {
    name: "CPE Les Mésanges",
    type: "centre",
    timezone: TEST_TIMEZONE,
    language: "en",
    managerName: "Diane Gagnon",
    managerEmail: generateEmail(),
    ...input,
  };
}

export async function createFacility(
  server: TestServer,
  input: Partial<CreateFacilityInput> = {},
): Promise<FacilityFixture> {
  const { facility, user } = await server.createFacility(buildFacilityInput(input));
  const session = await server.createSession(user.id);
  return { facility, manager: session.user, managerClient: createClient(server, session) };
}

export async function createUserClient(
  server: TestServer,
  managerClient: TestClient,
  input: InputWith<CreateUserInput, "role">,
): Promise<TestClient> {
  const body = { name: "Alex Morin", email: generateEmail(), ...input };
  const user = await getSuccessBody<User>(managerClient.post("/users").send(body));
  return createClient(server, await server.createSession(user.id));
}

export function createGroup(managerClient: TestClient, input: Partial<CreateGroupInput> = {}): Promise<Group> {
  return getSuccessBody(managerClient.post("/groups").send({ ...DEFAULT_GROUP, ...input }));
}

export function createChild(managerClient: TestClient, input: InputWith<CreateChildInput, "groupId">): Promise<Child> {
  return getSuccessBody(managerClient.post("/children").send({ ...DEFAULT_CHILD, ...input }));
}

export function createGuardianship(
  managerClient: TestClient,
  input: InputWith<CreateGuardianshipInput, "childId" | "userId">,
): Promise<Guardianship> {
  return getSuccessBody(managerClient.post("/guardianships").send({ ...DEFAULT_GUARDIANSHIP, ...input }));
}

export function createChildContact(
  managerClient: TestClient,
  input: InputWith<CreateChildContactInput, "childId">,
): Promise<ChildContact> {
  const contact = { name: "Hélène Côté", relation: "Grand-mère", phone: "514 555-0142" };
  const body = { ...contact, isAuthorizedPickup: true, isEmergencyContact: true, ...input };
  return getSuccessBody(managerClient.post("/child-contacts").send(body));
}

/** Records an arrival at 08:00 unless `input` specifies another type or time. */
export function createAttendanceEvent(
  staffClient: TestClient,
  input: InputWith<CreateAttendanceEventInput & ReplayFields, "childId">,
): Promise<AttendanceEvent> {
  return getSuccessBody(
    staffClient.post("/attendance").send({ type: "arrival", at: buildTestInstant("08:00"), ...input }),
  );
}

/** Creates a facility with one group, its educator Camille Roy, the child Léa, and her guardian Sophie Tremblay. */
export async function createEnrolledChild(
  server: TestServer,
  facilityInput: Partial<CreateFacilityInput> = {},
): Promise<EnrolledChildFixture> {
  const { managerSession, educatorSession, guardianSession, ...records } = await server.seedEnrolledChild(
    buildFacilityInput(facilityInput),
  );
  return {
    ...records,
    facility: managerSession.facility,
    manager: managerSession.user,
    managerClient: createClient(server, managerSession),
    educator: educatorSession.user,
    educatorClient: createClient(server, educatorSession),
    guardian: guardianSession.user,
    guardianClient: createClient(server, guardianSession),
  };
}

/** Returns the link in the latest email to `recipient`. */
export async function getEmailedLink(server: TestServer, recipient: string): Promise<URL> {
  const emails = await server.listEmails(recipient);
  const link = emails.at(-1)?.text.match(/https?:\/\/\S+/)?.[0];
  if (!link) {
    throw new Error(`No email with a link was sent to recipient=${recipient}`);
  }
  return new URL(link);
}

export async function listItems<Item>(client: TestClient, path: string, query: object = {}): Promise<Item[]> {
  return (await getSuccessBody<Page<Item>>(client.get(path).query(query))).items;
}

export function updateFacility(managerClient: TestClient, changes: UpdateFacilityInput): Promise<Facility> {
  return getSuccessBody(managerClient.patch("/facility").send(changes));
}
