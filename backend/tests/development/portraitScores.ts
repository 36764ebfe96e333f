import { createObservation, getStarterGrid } from "@nidelle/dev/testing/developmentFixtures";
import { buildTestInstant } from "@nidelle/dev/testing/fixtures";

export async function scoreFirstCriterion(fixture, levelIndex, date, notes = "") {
  const [criterion] = (await getStarterGrid(fixture.educatorClient)).criteria;
  await createObservation(fixture, {
    scores: { [criterion.id]: levelIndex },
    notes,
    at: buildTestInstant("23:30", date),
  });
}
