/** Excludes `input` elements, which the browser activates itself. */
const CHECKABLE_SELECTOR = "div[role=radio], div[role=checkbox]";

function handleKeyDown(event: KeyboardEvent): void {
  const { key, repeat, target } = event;
  if (key !== " " || !(target instanceof HTMLElement) || !target.matches(CHECKABLE_SELECTOR)) {
    return;
  }
  // The default action scrolls the page.
  event.preventDefault();
  if (!repeat) {
    target.click();
  }
}

/** Makes Space press the focused radio or checkbox. react-native-web handles Space only for `role="button"`. */
export function enableSpaceKeyActivation(): void {
  document.addEventListener("keydown", handleKeyDown);
}
