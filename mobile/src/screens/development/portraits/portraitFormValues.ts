import { updatePortraitSchema, type Portrait } from "@nidelle/contracts";
import type { z } from "zod";

export const portraitFormSchema = updatePortraitSchema.omit({ version: true }).required();
export type PortraitFormValues = z.infer<typeof portraitFormSchema>;

/** The overview, or a domain's section. */
export interface TextSection {
  name: "text" | `sections.${number}.text`;
  label: string;
  domainId?: string;
  isRequired: boolean;
}

/** The `id` lets each section merge separately. */
export function getPortraitFormValues({ text, sections, photoIds }: Portrait): PortraitFormValues {
  return {
    text,
    sections: sections.map((section) => ({ id: section.domainId, domainId: section.domainId, text: section.text })),
    photoIds,
  };
}
