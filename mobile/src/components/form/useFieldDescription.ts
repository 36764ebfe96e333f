import { createContext, useContext, useEffect } from "react";

export interface FieldDescription {
  label: string;
  /** For a value that is not displayed as it is stored, such as a date or an option. */
  formatValue?(value: unknown): string;
}

/** The mounted fields of a form, by path. */
export const FieldDescriptionsContext = createContext<Map<string, FieldDescription> | null>(null);

/** useFieldDescription for a component that holds several fields. */
export function useFieldDescriptions(descriptionsByPath: Record<string, FieldDescription>): void {
  const descriptions = useContext(FieldDescriptionsContext);
  useEffect(() => {
    Object.entries(descriptionsByPath).forEach(([path, description]) => descriptions?.set(path, description));
  });
}

/** Tells the form how to name the field, and how to display its two values in a conflict. */
export function useFieldDescription(path: string, description: FieldDescription): void {
  useFieldDescriptions({ [path]: description });
}
