import {
  createManualLine,
  createPayment,
  createSignedAgreement,
  issueReceipts,
  issueStatements,
  TEST_MONTH,
} from "@nidelle/dev/testing/statementFixtures";
import { ANY_MANAGER, CHILD_LIST, CHILD_RECORD, MANAGER_LIST, MANAGER_RECORD } from "./outcomes";

const NO_EDUCATOR = { educator: 403, otherGroupEducator: 403 };
const PAYER_LIST = { ...CHILD_LIST, ...NO_EDUCATOR };
const PAYER_RECORD = { ...CHILD_RECORD, ...NO_EDUCATOR };
const LINE_VALUES = { description: "Outing", amountCents: 500 };

function buildPaymentValues({ guardian }) {
  return { payerId: guardian.id, paidOn: "2027-03-01", amountCents: 500 };
}

async function createIssuedStatement(fixture) {
  await createSignedAgreement(fixture);
  return (await issueStatements(fixture)).find(({ childId }) => childId === fixture.child.id);
}

async function createLine(fixture) {
  return createManualLine(fixture, (await createSignedAgreement(fixture)).id);
}

async function createReceipt(fixture) {
  await createPayment(fixture);
  return (await issueReceipts(fixture))[0];
}

function buildListCase(route, expected, createRecord, query) {
  return {
    route,
    expected,
    buildRequest: async (fixture) => ({ query, protectedValue: (await createRecord(fixture)).id }),
  };
}

function buildRecordCase(route, expected, createRecord, buildBody) {
  return {
    route,
    expected,
    buildRequest: async (fixture) => ({ params: { id: (await createRecord(fixture)).id }, body: buildBody?.(fixture) }),
  };
}

export const accessCases = [
  buildListCase("GET /statements", PAYER_LIST, createSignedAgreement, { month: TEST_MONTH }),
  buildListCase("GET /statements/issued", PAYER_LIST, createIssuedStatement),
  buildRecordCase("GET /statements/:id/pdf", PAYER_RECORD, createIssuedStatement),
  {
    route: "POST /statements",
    expected: MANAGER_RECORD,
    async buildRequest(fixture) {
      const { id } = await createSignedAgreement(fixture);
      return { body: { month: TEST_MONTH, statements: [{ agreementId: id, amountCents: 80_000 }] } };
    },
  },
  {
    route: "GET /statements/export",
    expected: ANY_MANAGER,
    buildRequest: () => ({ query: { month: TEST_MONTH, format: "csv" } }),
  },
  { route: "GET /statements/settings", expected: ANY_MANAGER },
  {
    route: "PUT /statements/settings",
    expected: ANY_MANAGER,
    buildRequest: () => ({ body: { incrementMinutes: 15 } }),
  },
  {
    route: "POST /statement-lines",
    expected: MANAGER_RECORD,
    buildRequest: async (fixture) => ({
      body: { ...LINE_VALUES, month: TEST_MONTH, agreementId: (await createSignedAgreement(fixture)).id },
    }),
  },
  buildRecordCase("PUT /statement-lines/:id", MANAGER_RECORD, createLine, () => LINE_VALUES),
  buildRecordCase("DELETE /statement-lines/:id", MANAGER_RECORD, createLine),
  buildListCase("GET /payments", PAYER_LIST, createPayment),
  {
    route: "POST /payments",
    expected: MANAGER_RECORD,
    buildRequest: (fixture) => ({ body: { ...buildPaymentValues(fixture), childId: fixture.child.id } }),
  },
  buildRecordCase("PUT /payments/:id", MANAGER_RECORD, createPayment, buildPaymentValues),
  buildRecordCase("DELETE /payments/:id", MANAGER_RECORD, createPayment),
  {
    route: "GET /balances",
    expected: PAYER_LIST,
    buildRequest: async (fixture) => ({ protectedValue: (await createPayment(fixture)).childId }),
  },
  buildListCase("GET /receipts", MANAGER_LIST, createReceipt, { year: 2027 }),
  buildListCase("GET /receipts/issued", PAYER_LIST, createReceipt),
  buildRecordCase("GET /receipts/:id/pdf", PAYER_RECORD, createReceipt),
  {
    route: "POST /receipts",
    expected: MANAGER_RECORD,
    async buildRequest(fixture) {
      const { childId, payerId } = await createPayment(fixture);
      return { body: { year: 2027, summaryIds: [`${childId}.${payerId}`], typedName: "Diane Gagnon" } };
    },
  },
  {
    route: "GET /receipts/export",
    expected: ANY_MANAGER,
    buildRequest: () => ({ query: { year: 2027, format: "csv" } }),
  },
];
