import { MAX_REGISTER_DOSE_COUNT } from "@nidelle/contracts";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createAnonymousClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createDose, createTreatment } from "@nidelle/dev/testing/medicationFixtures";
import { unzipSync } from "fflate";
import { expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { extractPdfText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

const PERIOD = { from: TEST_DATE, to: TEST_DATE };

/** Gives one dose, then fills a register with later copies whose notes are numbered. */
async function createOversizedRegister() {
  const fixture = await createTreatment(server);
  const dose = await createDose(fixture.educatorClient, fixture.medication);
  await server.queryRows(
    `INSERT INTO medication_doses
    SELECT copies.*
    FROM medication_doses AS doses, generate_series(1, $2) AS copy_number,
      jsonb_populate_record(doses, jsonb_build_object(
        'id', gen_random_uuid(), 'at', doses.at + copy_number * interval '1 second', 'note', 'Copy ' || copy_number
      )) AS copies
    WHERE doses.id = $1`,
    [dose.id, MAX_REGISTER_DOSE_COUNT],
  );
  return fixture;
}

it("refuses a register that exceeds the limit", async () => {
  const { managerClient } = await createOversizedRegister();

  expectError(await managerClient.post("/dose-registers").send(PERIOD), 422, "DOSE_REGISTER_TOO_LARGE");
});

it("continues an inspection export's register in a second PDF", async () => {
  const { managerClient } = await createOversizedRegister();
  const { path } = await getSuccessBody(managerClient.post("/inspection-exports").send(PERIOD));

  const entries = unzipSync(await getSuccessBody(createAnonymousClient(server).get(path).responseType("blob")));

  const [, secondName] = Object.keys(entries).filter((name) => /^Registers\/[^/]*medication/i.test(name));
  const text = await extractPdfText(Buffer.from(entries[secondName]));
  expect(text.match(/Copy \d+/g)).toEqual([`Copy ${MAX_REGISTER_DOSE_COUNT}`]);
});
