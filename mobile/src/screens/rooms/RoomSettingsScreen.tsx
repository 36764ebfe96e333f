import {
  MAX_AGE_BAND_COUNT,
  RATIO_PRESET_NAMES_BY_REGION,
  RATIO_PRESETS,
  ratioRulesSchema,
  roomEndpoints,
  roomSettingsSchema,
  type RoomSettings,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useFieldArray, useFormState, useWatch, type UseFormReturn } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { IconButton } from "../../components/Button";
import { ChipGroup } from "../../components/Chip";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { NumberField } from "../../components/form/NumberField";
import { SwitchField } from "../../components/form/SwitchField";
import { useFieldDescription } from "../../components/form/useFieldDescription";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Section } from "../../components/layout/Section";
import { Notice } from "../../components/Notice";

const OPTIONAL_RULE_NAMES = ratioRulesSchema.omit({ ageBands: true }).keyof().options;
const NEW_BAND_INTERVAL_MONTHS = 12;

const formSchema = roomSettingsSchema.omit({ version: true });
type FormValues = Omit<RoomSettings, "version">;

function getValues({ isChildLookupEnabled, ratioRules }: RoomSettings): FormValues {
  return { isChildLookupEnabled, ratioRules };
}

/** Equal rules have equal keys, because parsing orders the fields. */
function buildRulesKey(rules: FormValues["ratioRules"]): string {
  return JSON.stringify(ratioRulesSchema.safeParse(rules).data);
}

function RatioRuleFields({ form }: { form: UseFormReturn<FormValues, unknown, FormValues> }): ReactElement {
  const { t } = useTranslation("rooms");
  const { control } = form;
  const presetNames = RATIO_PRESET_NAMES_BY_REGION[useSession().facility.region];
  const rules = useWatch({ control, name: "ratioRules" });
  const { fields, append, remove, replace } = useFieldArray({ control, name: "ratioRules.ageBands" });
  const error = useFormState({ control }).errors.ratioRules?.ageBands;
  const errorMessage = (error?.root ?? error)?.message;
  useFieldDescription("ratioRules.ageBands", {
    label: t("settings.ageBands"),
    formatValue: (bands: typeof rules.ageBands) => bands.map((band) => t("settings.bandSummary", band)).join(", "),
  });

  function applyPreset(name: keyof typeof RATIO_PRESETS | undefined): void {
    if (name) {
      replace(RATIO_PRESETS[name].ageBands);
      for (const ruleName of OPTIONAL_RULE_NAMES) {
        form.setValue(`ratioRules.${ruleName}`, RATIO_PRESETS[name][ruleName], { shouldDirty: true });
      }
    }
  }

  function addBand(): void {
    const { minAgeMonths = 0, childrenPerAdult = 1 } = rules.ageBands.at(-1) ?? {};
    append({ minAgeMonths: minAgeMonths + NEW_BAND_INTERVAL_MONTHS, childrenPerAdult });
  }

  return (
    <>
      <Section
        title={t("settings.ageBands")}
        action={fields.length < MAX_AGE_BAND_COUNT && { label: t("settings.addBand"), onPress: addBand }}
      >
        <View className="gap-3">
          {" "}
          <ChipGroup
            label={t("settings.preset")}
            options={presetNames.map((value) => ({ value, label: t(`settings.presets.${value}`) }))}
            value={presetNames.find((name) => buildRulesKey(RATIO_PRESETS[name]) === buildRulesKey(rules))}
            onChange={applyPreset}
          />
          {fields.map(({ id }, index) => (
            <View key={id} className="flex-row items-end gap-2">
              <View className="flex-1">
                <NumberField
                  control={control}
                  name={`ratioRules.ageBands.${index}.minAgeMonths`}
                  label={t("settings.minAgeMonths")}
                />
              </View>
              <View className="flex-1">
                <NumberField
                  control={control}
                  name={`ratioRules.ageBands.${index}.childrenPerAdult`}
                  label={t("settings.childrenPerAdult")}
                />
              </View>
              <IconButton
                icon="trash-outline"
                label={t("settings.removeBand")}
                isDisabled={index === 0}
                onPress={() => remove(index)}
              />
            </View>
          ))}
          {errorMessage !== undefined && <Notice tone="warning" message={errorMessage} />}
          <AppText variant="caption" color="secondary">
            {t("settings.method")}
          </AppText>
        </View>
      </Section>
      <Section title={t("settings.otherRules")}>
        <View className="gap-3">
          <AppText variant="caption" color="secondary">
            {t("settings.otherRulesHint")}
          </AppText>
          {OPTIONAL_RULE_NAMES.map((name) => (
            <NumberField key={name} control={control} name={`ratioRules.${name}`} label={t(`settings.rules.${name}`)} />
          ))}
        </View>
      </Section>
    </>
  );
}

function RoomSettingsForm({ settings }: { settings: RoomSettings }): ReactElement {
  const { t } = useTranslation("rooms");
  const updateSettings = useEndpointMutation(roomEndpoints.updateRoomSettings);
  const form = useSchemaForm(formSchema, getValues(settings));

  return (
    <FormScreen
      title={t("settings.title")}
      form={form}
      edit={{ record: settings, getValues }}
      onSubmit={(values, { version }) => updateSettings.mutateAsync({ body: { ...values, version } })}
    >
      <SwitchField
        control={form.control}
        name="isChildLookupEnabled"
        label={t("settings.lookup")}
        hint={t("settings.lookupHint")}
      />
      <RatioRuleFields form={form} />
    </FormScreen>
  );
}

export function RoomSettingsScreen(): ReactElement {
  return (
    <FormLoader query={useEndpointQuery(roomEndpoints.getRoomSettings, {})}>
      {(settings) => <RoomSettingsForm settings={settings} />}
    </FormLoader>
  );
}
