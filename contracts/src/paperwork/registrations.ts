import { z } from "zod";
import { createChildContactSchema } from "../children/contacts";
import { scheduleSchema } from "../children/enrollments";
import { createTextSchema, dateSchema, instantSchema, nameSchema, noteSchema, phoneSchema } from "../common";
import { allergyFieldsSchema, dietRestrictionFieldsSchema } from "../meals/allergies";
import { addressSchema, householdRecordSchema, householdSchema, recordVersionSchema } from "./records";

export const MAX_REGISTRATION_ITEM_COUNT = 40;

const optionalNameSchema = createTextSchema(120);
const parentSchema = z.strictObject({ address: addressSchema, phone: phoneSchema.nullable() });

const contactSchema = createChildContactSchema
  .omit({ childId: true })
  .extend({ address: addressSchema, phone: phoneSchema.nullable() });
export type RegistrationContact = z.infer<typeof contactSchema>;

/** A form that can still have blank fields. */
export const registrationAnswersSchema = z.strictObject({
  firstName: nameSchema,
  lastName: optionalNameSchema,
  birthDate: dateSchema,
  language: optionalNameSchema,
  /** A blank `address` or `phone` means the parent's. */
  address: addressSchema,
  phone: phoneSchema.nullable(),
  parent: parentSchema,
  contacts: z.array(contactSchema).max(MAX_REGISTRATION_ITEM_COUNT),
  startDate: dateSchema,
  schedule: scheduleSchema,
  allergies: z.array(allergyFieldsSchema).max(MAX_REGISTRATION_ITEM_COUNT),
  dietRestrictions: z.array(dietRestrictionFieldsSchema).max(MAX_REGISTRATION_ITEM_COUNT),
  healthNeeds: noteSchema,
  emergencyInstructions: noteSchema,
  outingConditions: noteSchema,
  physician: z.strictObject({ name: optionalNameSchema, address: addressSchema, phone: phoneSchema.nullable() }),
});
export type RegistrationAnswers = z.infer<typeof registrationAnswersSchema>;

/** A form that can be signed. */
export const completeRegistrationAnswersSchema = registrationAnswersSchema.extend({
  language: nameSchema,
  parent: z.strictObject({ address: addressSchema.min(1), phone: phoneSchema }),
  contacts: z
    .array(contactSchema.extend({ phone: phoneSchema }))
    .max(MAX_REGISTRATION_ITEM_COUNT)
    .refine((contacts) => contacts.some((contact) => contact.isEmergencyContact), {
      message: "contacts must have an item with isEmergencyContact=true",
      params: { code: "REGISTRATION_CONTACT_REQUIRED" },
    }),
});
export type CompleteRegistrationAnswers = z.infer<typeof completeRegistrationAnswersSchema>;

export const createRegistrationSchema = householdSchema.extend({ shouldSend: z.boolean().default(true) });
export type CreateRegistrationInput = z.infer<typeof createRegistrationSchema>;

export const updateRegistrationSchema = recordVersionSchema.extend({ answers: registrationAnswersSchema });
export type UpdateRegistrationInput = z.infer<typeof updateRegistrationSchema>;

export const registrationSchema = householdRecordSchema.extend({
  answers: registrationAnswersSchema,
  needsCompletion: z.boolean(),
  acceptedAt: instantSchema.nullable(),
});
export type Registration = z.infer<typeof registrationSchema>;
