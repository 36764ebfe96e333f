import { render, screen } from "@testing-library/react-native";
import { Text } from "react-native";
import { RecyclingList } from "../layout/RecyclingList";

const LAYOUT_EVENT = { nativeEvent: { layout: { x: 0, y: 0, width: 390, height: 80 } } };

function buildList(items) {
  return <RecyclingList data={items} renderItem={({ item }) => <Text>{item}</Text>} />;
}

function getLayoutHandler(element) {
  return element.props.onLayout ?? getLayoutHandler(element.parent);
}

it("ignores the layout event of a row that was removed", () => {
  render(buildList(["First", "Second"]));
  const handleLayout = getLayoutHandler(screen.getByText("Second"));

  screen.rerender(buildList(["First"]));

  expect(() => handleLayout(LAYOUT_EVENT)).not.toThrow();
});
