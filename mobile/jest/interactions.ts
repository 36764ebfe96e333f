import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";

/** Waits for an enabled element whose label or text matches `name`, then presses it. */
export async function pressElement(role, name) {
  fireEvent.press(await screen.findByRole(role, { name, disabled: false }));
}

export function pressButton(name) {
  return pressElement("button", name);
}

/** Both presses precede the next render, as in a fast double tap. */
export async function pressButtonTwice(name) {
  const button = await screen.findByRole("button", { name, disabled: false });
  act(() => {
    fireEvent.press(button);
    fireEvent.press(button);
  });
}

export async function fillField(label, value) {
  fireEvent.changeText(await screen.findByLabelText(label), value);
}

/** The native component's prop is `value` on iOS, and `on` on Android. */
export function waitForSwitchValue(name, expectedValue) {
  return waitFor(() => {
    const { value, on } = screen.getByLabelText(name).props;
    expect(value ?? on).toBe(expectedValue);
  });
}

export async function setSwitch(name, value) {
  fireEvent(await screen.findByLabelText(name), "valueChange", value);
}

export async function openTab(name) {
  fireEvent.press(await screen.findByLabelText(new RegExp(`^(${name} tab|Onglet ${name})`)));
}

/** Opens a destination or a page by its English label, through the search of More. */
export async function openMenuEntry(name) {
  await openTab("More");
  fireEvent.changeText(await screen.findByPlaceholderText("Find a page"), name);
  await pressButton(name);
}

export function waitUntilAbsent(text) {
  return waitFor(() => expect(screen.queryAllByText(text).length).toBe(0));
}
