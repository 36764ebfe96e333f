import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { fireEventWhenFound, openTab, pressButton, pressElement } from "./interactions";

/** Every role's Home has the bell, in both languages. It is displayed before Home's data. */
export function waitForHome() {
  return screen.findByRole("button", { name: /^Notifications(,|$)/ });
}

/** Opens the full list when the task is not among those that Home displays. */
function getTaskRow(name) {
  const overflowButton = screen.queryByLabelText(/^\d+ (more tasks?|autres? tâches?)$/);
  if (overflowButton && screen.queryAllByRole("button", { name }).length === 0) {
    fireEvent.press(overflowButton);
  }
  return screen.getAllByRole("button", { name }).at(-1);
}

export function findTask(name) {
  return waitFor(() => getTaskRow(name));
}

export function openTask(name) {
  return fireEventWhenFound(() => getTaskRow(name), "press");
}

/** Presses the child's tile or card. A manager's Home has rooms, so it uses the Attendance tab. */
export async function openChild(fullName = "Léa Tremblay") {
  if (screen.queryByLabelText("Children tab")) {
    await openTab("Attendance");
  }
  await pressButton(new RegExp(`^${fullName}(,|$)`));
}

export async function openChildTab(tabName, fullName) {
  await openChild(fullName);
  await pressElement("tab", tabName);
}

/** Resolves with the tile or card whose name, status or marks include `text`, such as "In at 8:00". */
export function findChildTile(text) {
  return waitFor(() => {
    const tile = screen.getAllByLabelText(text, { exact: false }).find(({ props }) => props.testID === "child-tile");
    if (!tile) {
      throw new Error(`No child's tile or card has text=${text}`);
    }
    return tile;
  });
}

/** Opens a list of a guardian's Documents screen. */
export async function openFamilyPaperwork(listName) {
  await pressButton("Documents");
  await pressButton(listName);
}
