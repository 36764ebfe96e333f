import { MAX_OBSERVATION_NOTES_LENGTH, type Grid, type Scores } from "@nidelle/contracts";
import type { Control } from "react-hook-form";
import { z } from "zod";
import type { PersistedMedia } from "../../../media/persistedMedia";

export const observationFormSchema = z.object({
  /** A copy of the scored version, so that a later edit of the grid does not affect a draft. */
  grid: z.custom<Pick<Grid, "id" | "version" | "name" | "criteria">>(),
  scores: z.custom<Scores>(),
  notes: z.string().max(MAX_OBSERVATION_NOTES_LENGTH),
  /** The queued and uploaded files. */
  mediaIds: z.array(z.string()),
  /** Picked files that are not in the outbox yet. */
  files: z.array(z.custom<PersistedMedia>()),
  at: z.string(),
});
export type ObservationFormValues = z.infer<typeof observationFormSchema>;

export interface ObservationFieldProps {
  control: Control<ObservationFormValues>;
}
