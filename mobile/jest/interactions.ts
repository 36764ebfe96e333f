import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";

/**
 * Retries `getElement`, and fires the event in the tick where it succeeds. After `await findBy…`, a response can have
 * unmounted the element, and fireEvent then does nothing.
 */
export function fireEventWhenFound(getElement, eventName, ...eventArguments) {
  return waitFor(() => void fireEvent(getElement(), eventName, ...eventArguments));
}

/** Waits for an enabled element whose label or text matches `name`, then presses it. */
export function pressElement(role, name) {
  return fireEventWhenFound(() => screen.getByRole(role, { name, disabled: false }), "press");
}

export function pressButton(name) {
  return pressElement("button", name);
}

/** Both presses precede the next render, as in a fast double tap. */
export function pressButtonTwice(name) {
  return waitFor(() => {
    const button = screen.getByRole("button", { name, disabled: false });
    act(() => {
      fireEvent.press(button);
      fireEvent.press(button);
    });
  });
}

export function fillField(label, value) {
  return fireEventWhenFound(() => screen.getByLabelText(label), "changeText", value);
}

/** The native component's prop is `value` on iOS, and `on` on Android. */
export function waitForSwitchValue(name, expectedValue) {
  return waitFor(() => {
    const { value, on } = screen.getByLabelText(name).props;
    expect(value ?? on).toBe(expectedValue);
  });
}

export function setSwitch(name, value) {
  return fireEventWhenFound(() => screen.getByLabelText(name), "valueChange", value);
}

export function openTab(name) {
  return fireEventWhenFound(() => screen.getByLabelText(new RegExp(`^(${name} tab|Onglet ${name})`)), "press");
}

/** Opens a destination or a page by its English label, through the search of More. */
export async function openMenuEntry(name) {
  await openTab("More");
  await fireEventWhenFound(() => screen.getByPlaceholderText("Find a page"), "changeText", name);
  await pressButton(name);
}

export function waitUntilAbsent(text) {
  return waitFor(() => expect(screen.queryAllByText(text).length).toBe(0));
}
