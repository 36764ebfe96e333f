import {
  MAX_REGISTRATION_ITEM_COUNT,
  type AllergyFieldValues,
  type RegistrationAnswers,
  type RegistrationContact,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useFieldArray, useFormState, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { AppText } from "../../../components/AppText";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { SwitchField } from "../../../components/form/SwitchField";
import { TextField } from "../../../components/form/TextField";
import { Notice } from "../../../components/Notice";
import { ScheduleField } from "../../../components/children/ScheduleField";
import { AllergyFields } from "../../../components/meals/AllergyFields";
import { FormHeading } from "../FormHeading";
import { RepeatedFields } from "../RepeatedFields";

interface FieldsProps {
  control: Control<RegistrationAnswers, unknown, RegistrationAnswers>;
}

const BLANK_CONTACT: RegistrationContact = {
  name: "",
  relation: "",
  address: "",
  phone: null,
  isAuthorizedPickup: false,
  isEmergencyContact: true,
};

/** It has no severity, so that validation makes the parent choose one. */
const BLANK_ALLERGY = { allergen: "", action: "" } as AllergyFieldValues;

export function IdentityFields({ control, guardianName }: FieldsProps & { guardianName: string }): ReactElement {
  const { t } = useTranslation(["paperwork", "common"]);
  const differenceHint = t("registrations.differenceHint");
  return (
    <>
      <FormHeading title={guardianName} />
      <TextField control={control} name="parent.address" label={t("fields.parentAddress")} />
      <TextField isNullable control={control} name="parent.phone" kind="phone" label={t("registrations.parentPhone")} />
      <FormHeading title={t("fields.child")} />
      <TextField control={control} name="firstName" kind="name" label={t("registrations.firstName")} />
      <TextField control={control} name="lastName" kind="name" label={t("registrations.lastName")} />
      <DateTimeField control={control} name="birthDate" mode="date" label={t("registrations.birthDate")} />
      <TextField control={control} name="language" label={t("registrations.language")} />
      <TextField control={control} name="address" label={t("registrations.childAddress")} hint={differenceHint} />
      <TextField
        isNullable
        control={control}
        name="phone"
        kind="phone"
        label={t("registrations.childPhone")}
        hint={differenceHint}
      />
      <FormHeading title={t("registrations.attendance")} />
      <DateTimeField control={control} name="startDate" mode="date" label={t("registrations.startDate")} />
      <ScheduleField control={control} name="schedule" label={t("fields.schedule")} />
    </>
  );
}

export function ContactFields({ control }: FieldsProps): ReactElement {
  const { t } = useTranslation(["paperwork", "common"]);
  const contacts = useFieldArray({ control, name: "contacts" });
  const error = useFormState({ control, name: "contacts" }).errors.contacts;
  const errorMessage = error?.root?.message ?? error?.message;
  return (
    <>
      <FormHeading title={t("registrations.contacts")} />
      <RepeatedFields
        fieldArray={contacts}
        maxCount={MAX_REGISTRATION_ITEM_COUNT}
        itemName={t("registrations.contact")}
        addLabel={t("registrations.addContact")}
        onAdd={() => contacts.append(BLANK_CONTACT)}
      >
        {(index) => (
          <>
            <TextField
              control={control}
              name={`contacts.${index}.name`}
              kind="name"
              label={t("common:fields.fullName")}
            />
            <TextField control={control} name={`contacts.${index}.relation`} label={t("registrations.relation")} />
            <TextField
              isNullable
              control={control}
              name={`contacts.${index}.phone`}
              kind="phone"
              label={t("common:fields.phone")}
            />
            <TextField control={control} name={`contacts.${index}.address`} label={t("registrations.address")} />
            <SwitchField
              control={control}
              name={`contacts.${index}.isEmergencyContact`}
              label={t("registrations.isEmergencyContact")}
            />
            <SwitchField
              control={control}
              name={`contacts.${index}.isAuthorizedPickup`}
              label={t("registrations.isAuthorizedPickup")}
            />
          </>
        )}
      </RepeatedFields>
      {errorMessage !== undefined && <Notice tone="warning" message={errorMessage} />}
    </>
  );
}

export function DietaryFields({ control }: FieldsProps): ReactElement {
  const { t } = useTranslation(["paperwork", "meals"]);
  const allergies = useFieldArray({ control, name: "allergies" });
  const dietRestrictions = useFieldArray({ control, name: "dietRestrictions" });
  return (
    <>
      <FormHeading title={t("registrations.dietaryNeeds")} />
      <RepeatedFields
        fieldArray={allergies}
        maxCount={MAX_REGISTRATION_ITEM_COUNT}
        itemName={t("registrations.allergy")}
        addLabel={t("meals:allergy.add")}
        onAdd={() => allergies.append(BLANK_ALLERGY, { shouldFocus: false })}
      >
        {(index) => (
          <AllergyFields
            control={control}
            names={{
              allergen: `allergies.${index}.allergen`,
              severity: `allergies.${index}.severity`,
              action: `allergies.${index}.action`,
            }}
          />
        )}
      </RepeatedFields>
      <RepeatedFields
        fieldArray={dietRestrictions}
        maxCount={MAX_REGISTRATION_ITEM_COUNT}
        itemName={t("registrations.diet")}
        addLabel={t("meals:diet.add")}
        onAdd={() => dietRestrictions.append({ description: "" })}
      >
        {(index) => (
          <TextField
            control={control}
            name={`dietRestrictions.${index}.description`}
            label={t("meals:diet.description")}
            placeholder={t("meals:diet.example")}
          />
        )}
      </RepeatedFields>
    </>
  );
}

export function HealthFields({ control }: FieldsProps): ReactElement {
  const { t } = useTranslation("paperwork");
  return (
    <>
      <FormHeading title={t("registrations.health")} />
      <AppText color="secondary">{t("registrations.healthHint")}</AppText>
      <TextField control={control} name="physician.name" kind="name" label={t("registrations.physician")} />
      <TextField
        isNullable
        control={control}
        name="physician.phone"
        kind="phone"
        label={t("registrations.physicianPhone")}
      />
      <TextField control={control} name="physician.address" label={t("registrations.physicianAddress")} />
      {(["healthNeeds", "emergencyInstructions", "outingConditions"] as const).map((name) => (
        <TextField key={name} control={control} name={name} kind="multiline" label={t(`registrations.${name}`)} />
      ))}
    </>
  );
}
