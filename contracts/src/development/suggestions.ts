import { z } from "zod";
import { createTextSchema, nameSchema } from "../common";
import { MAX_OBSERVATION_NOTES_LENGTH } from "./observations";

/** The time that the backend waits for the text generator. */
export const SUGGESTION_TIMEOUT_MS = 45_000;

export const suggestionQuerySchema = z.object({ mode: z.enum(["rewrite", "expand", "portrait"]).default("rewrite") });
export type SuggestionMode = z.infer<typeof suggestionQuerySchema>["mode"];

export const suggestionRequestSchema = z.strictObject({
  notes: createTextSchema(MAX_OBSERVATION_NOTES_LENGTH).min(1),
  childFirstName: nameSchema,
});
export type SuggestionRequest = z.infer<typeof suggestionRequestSchema>;

export const suggestionResponseSchema = z.object({
  suggestion: z.string(),
  /** The sentences of `notes` that the backend did not send. Absent when it sent them all. */
  omittedSentences: z.array(z.string()).optional(),
});
export type SuggestionResponse = z.infer<typeof suggestionResponseSchema>;

/** The words of `notes` that name someone in the facility, apart from `childFirstName`. */
export const nameCheckSchema = z.object({ mentionedNames: z.array(z.string()) });
export type NameCheck = z.infer<typeof nameCheckSchema>;

export const aiAvailabilitySchema = z.object({ isAvailable: z.boolean() });
export type AiAvailability = z.infer<typeof aiAvailabilitySchema>;
