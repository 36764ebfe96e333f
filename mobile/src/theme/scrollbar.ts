/** A browser's default scrollbar is white in both themes. Descendants inherit these colours. */
export const SCROLLBAR_CLASSES = "web:[scrollbar-color:var(--color-outline)_transparent]";
