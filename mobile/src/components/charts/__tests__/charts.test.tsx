import { fireEvent, render, screen } from "@testing-library/react-native";
import { BarChart } from "../BarChart";
import { computeAxisMaximum } from "../chartModel";
import { HorizontalBarChart } from "../HorizontalBarChart";
import { LineChart } from "../LineChart";

const CHART_PROPS = {
  title: "Attendance",
  labels: ["Mon", "Tue", "Wed"],
  series: [{ name: "Present", values: [7, null, 5] }],
  formatValue: (value) => `${value} children`,
};

it.each([
  [0, 4],
  [7, 8],
  [22, 24],
  [110, 120],
])("gives a maximum value of %i an axis up to %i", (value, expectedMaximum) => {
  expect(computeAxisMaximum({ series: [{ name: "Present", values: [value] }] })).toBe(expectedMaximum);
});

describe.each([
  ["BarChart", BarChart],
  ["LineChart", LineChart],
])("%s", (_name, Chart) => {
  it("lists its values in a text alternative", () => {
    render(<Chart {...CHART_PROPS} />);

    expect(screen.getByRole("img")).toHaveAccessibleName("Attendance. Present: Mon, 7 children; Wed, 5 children");
  });

  it("selects the first category for a touch on the vertical axis", () => {
    render(<Chart {...CHART_PROPS} />);

    fireEvent(screen.getByRole("img"), "responderGrant", { nativeEvent: { locationX: 0 } });

    expect(screen.getByText("7 children")).toBeOnTheScreen();
  });
});

it("shows the details of the pressed bar of a HorizontalBarChart", () => {
  const bars = [
    { id: "1", label: "Lions", value: 4, details: "4 of 8 spaces" },
    { id: "2", label: "Foxes", value: 6, details: "6 of 8 spaces" },
  ];
  render(<HorizontalBarChart title="Occupancy" bars={bars} maxValue={8} formatValue={CHART_PROPS.formatValue} />);

  fireEvent.press(screen.getByRole("radio", { name: "Foxes, 6 children, 6 of 8 spaces" }));

  expect(screen.getByText("6 of 8 spaces")).toBeOnTheScreen();
});
