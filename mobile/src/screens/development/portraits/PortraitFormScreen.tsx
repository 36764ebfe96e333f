import { developmentEndpoints, type Portrait } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useController, type UseFormReturn } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { Keyboard, ScrollView, StyleSheet, View } from "react-native";
import { usePortrait } from "../../../api/development";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Section } from "../../../components/layout/Section";
import { Sheet } from "../../../components/Sheet";
import type { ScreenProps } from "../../../routing/screenParams";
import { useLayout } from "../../../theme/useLayout";
import { AssistButton } from "../assist/AssistButton";
import { PeriodObservationList } from "./PeriodObservationList";
import {
  getPortraitFormValues,
  portraitFormSchema,
  type PortraitFormValues,
  type TextSection,
} from "./portraitFormValues";
import { PortraitPhotoField } from "./PortraitPhotoField";

interface SectionFieldProps {
  portrait: Portrait;
  form: UseFormReturn<PortraitFormValues>;
  section: TextSection;
}

function SectionField({ portrait, form, section }: SectionFieldProps): ReactElement {
  const { name, label, isRequired } = section;
  const { t } = useTranslation(["development", "common"]);
  const { field } = useController({ control: form.control, name });
  const [isSheetOpen, setIsSheetOpen] = useState(false);

  function openSheet(): void {
    Keyboard.dismiss();
    setIsSheetOpen(true);
  }

  return (
    <Card className="gap-2 p-3">
      <TextField
        control={form.control}
        name={name}
        kind="multiline"
        label={label}
        hint={isRequired ? undefined : t("portraits.optionalHint")}
      />
      <Button
        variant="text"
        icon="eye-outline"
        label={t("portraits.insertObservation")}
        accessibilityLabel={`${t("portraits.insertObservation")}, ${label}`}
        onPress={openSheet}
      />
      <AssistButton
        fieldLabel={label}
        childId={portrait.childId}
        childFirstName={portrait.childFirstName}
        notes={field.value}
        modes={["portrait"]}
        onAccept={field.onChange}
      />
      {isSheetOpen && (
        <Sheet
          title={t("portraits.periodObservations")}
          footer={<Button isLarge label={t("common:actions.done")} onPress={() => setIsSheetOpen(false)} />}
          onClose={() => setIsSheetOpen(false)}
        >
          <PeriodObservationList portrait={portrait} form={form} getTargetSection={() => section} />
        </Sheet>
      )}
    </Card>
  );
}

function PortraitForm({ portrait }: { portrait: Portrait }): ReactElement {
  const { id } = portrait;
  const { t } = useTranslation("development");
  const { hasTwoColumns } = useLayout();
  const updatePortrait = useEndpointMutation(developmentEndpoints.updatePortrait);
  const form = useSchemaForm(portraitFormSchema, getPortraitFormValues(portrait));
  const overview: TextSection = { name: "text", label: t("portraits.overview"), isRequired: false };
  const sections = portrait.sections.map(({ domainId, domain, isRequired }, index): TextSection => ({
    name: `sections.${index}.text`,
    label: domain,
    domainId,
    isRequired,
  }));

  return (
    <FormScreen
      isWide
      title={t("portraits.formTitle", { name: portrait.childFirstName })}
      form={form}
      edit={{ record: portrait, getValues: getPortraitFormValues }}
      draft={{ kind: "portrait", recordId: id }}
      onSubmit={(input, { version }) => updatePortrait.mutateAsync({ params: { id }, body: { ...input, version } })}
    >
      <View className="flex-row gap-6">
        <View className="flex-[3] gap-4">
          <PortraitPhotoField portraitId={id} control={form.control} />
          {[overview, ...sections].map((section) => (
            <SectionField key={section.name} portrait={portrait} form={form} section={section} />
          ))}
        </View>
        {hasTwoColumns && (
          <View className="flex-[2]">
            {/* The list takes the editor's height, so that it does not push the submit button down. */}
            <ScrollView
              nestedScrollEnabled
              tabIndex={0}
              keyboardShouldPersistTaps="handled"
              style={StyleSheet.absoluteFill}
            >
              <Section title={t("portraits.periodObservations")}>
                <PeriodObservationList
                  portrait={portrait}
                  form={form}
                  getTargetSection={({ mainDomainId }) =>
                    sections.find(({ domainId }) => domainId === mainDomainId) ?? overview
                  }
                />
              </Section>
            </ScrollView>
          </View>
        )}
      </View>
    </FormScreen>
  );
}

export function PortraitFormScreen({ route }: ScreenProps<"PortraitForm">): ReactElement {
  return (
    <FormLoader query={usePortrait(route.params.portraitId)}>
      {(portrait) => <PortraitForm portrait={portrait} />}
    </FormLoader>
  );
}
