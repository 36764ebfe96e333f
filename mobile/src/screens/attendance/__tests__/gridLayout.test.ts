import { buildGridRows } from "../tiles/gridLayout";

/** The column count beside the sidebar at a width of 1440 dp. */
const COLUMN_COUNT = 11;

function buildRows(roomSizes) {
  const groups = roomSizes.map((_size, index) => ({ id: `group-${index}` }));
  const entries = groups.flatMap(({ id }, groupIndex) =>
    Array.from({ length: roomSizes[groupIndex] }, (_value, index) => ({ id: `${id}-${index}`, groupId: id })),
  );
  return buildGridRows(groups, entries, COLUMN_COUNT, "cell");
}

it.each([[[8, 8, 8, 8, 8]], [[5, 5, 5, 5, 5, 5, 5, 5]], [[4, 4, 4, 4, 4, 4, 4, 4, 4, 4]], [[5, 5, 6, 12, 12]]])(
  "fits the 40 children of roomSizes=%j in five rows",
  (roomSizes) => {
    const visibleCells = buildRows(roomSizes).slice(0, 5).flat();

    expect(visibleCells.filter(({ entry }) => entry !== null)).toHaveLength(40);
  },
);

it("gives each room its own row when they all fit", () => {
  expect(buildRows([5, 5, 5]).map((row) => row.length)).toEqual([6, 6, 6]);
});

it("never ends a row with a heading", () => {
  const lastEntries = buildRows([9, 4, 4, 4, 4, 4, 4]).map((row) => row.at(-1).entry);

  expect(lastEntries).not.toContain(null);
});
