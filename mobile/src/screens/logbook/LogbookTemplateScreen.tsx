import {
  isSleepSection,
  joinDetails,
  LOGBOOK_PRESETS,
  logbookEndpoints,
  MAX_LOGBOOK_SECTION_COUNT,
  type LogbookIcon,
  type LogbookPreset,
  type LogbookSection,
  type LogbookTemplate,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useLogbookTemplate } from "../../api/logbook/queries";
import { useEndpointMutation } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { Card } from "../../components/Card";
import { ChipGroup } from "../../components/Chip";
import { useGroupOptions } from "../../components/facility/useGroupOptions";
import { ListRow } from "../../components/ListRow";
import { MoveButtons } from "../../components/MoveButtons";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { RowSection, Section } from "../../components/layout/Section";
import { useToast } from "../../components/Toast";
import { moveItem } from "../../utils/moveItem";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { PresetSheet } from "./PresetSheet";
import { SectionIcon } from "./SectionIcon";
import { useLogbookFormatters } from "./useLogbookFormatters";

const SLEEP_CHECK_INTERVALS_MINUTES = [5, 10, 15, 20, 30];
const PRESET_ICONS: Record<LogbookPreset, LogbookIcon> = { infant: "bottle", preschool: "toilet" };

function SectionList({ version, sections }: LogbookTemplate): ReactElement {
  const { t } = useTranslation("logbook");
  const navigation = useAppNavigation();
  const { showError } = useToast();
  const updateTemplate = useEndpointMutation(logbookEndpoints.updateTemplate);
  const groupOptions = useGroupOptions();
  const { formatOption } = useLogbookFormatters();

  function describeSection({ options, unit, fieldType, groupIds }: LogbookSection): string {
    const values =
      options.map((option) => formatOption(option, unit)).join(", ") || t(`template.fieldTypes.${fieldType}`);
    const groupNames = groupOptions.filter(({ value }) => groupIds.includes(value)).map(({ label }) => label);
    return joinDetails([groupNames.join(", "), values]);
  }

  function moveSection(index: number, targetIndex: number): void {
    updateTemplate.mutate(
      { body: { version, sections: moveItem(sections, index, targetIndex) } },
      { onError: showError },
    );
  }

  return (
    <RowSection title={t("template.sections")} emptyText={t("template.empty")}>
      {sections.map((section, index) => (
        <ListRow
          key={section.id}
          leading={<SectionIcon kind={section.icon} />}
          title={section.name}
          subtitle={describeSection(section)}
          onPress={() => navigation.navigate("LogbookSectionForm", { sectionId: section.id })}
          trailing={
            <MoveButtons
              name={section.name}
              index={index}
              itemCount={sections.length}
              isDisabled={updateTemplate.isPending}
              onMove={(targetIndex) => moveSection(index, targetIndex)}
            />
          }
        />
      ))}
    </RowSection>
  );
}

function PresetList(): ReactElement {
  const { t } = useTranslation("logbook");
  const [selectedPreset, setSelectedPreset] = useState<LogbookPreset | null>(null);
  return (
    <Section title={t("presets.title")}>
      <Card>
        {LOGBOOK_PRESETS.map((preset) => (
          <ListRow
            key={preset}
            leading={<SectionIcon kind={PRESET_ICONS[preset]} />}
            title={t(`presets.${preset}.title`)}
            subtitle={t(`presets.${preset}.description`)}
            onPress={() => setSelectedPreset(preset)}
          />
        ))}
      </Card>
      {selectedPreset && <PresetSheet preset={selectedPreset} onClose={() => setSelectedPreset(null)} />}
    </Section>
  );
}

function SleepCheckSetting(template: LogbookTemplate): ReactElement {
  const { t } = useTranslation("logbook");
  const { showError } = useToast();
  const { formatDuration } = useLogbookFormatters();
  const updateTemplate = useEndpointMutation(logbookEndpoints.updateTemplate);

  function saveInterval(sleepCheckIntervalMinutes: number | null): void {
    if (!updateTemplate.isPending) {
      updateTemplate.mutate({ body: { ...template, sleepCheckIntervalMinutes } }, { onError: showError });
    }
  }

  return (
    <Section title={t("template.sleepCheckInterval")}>
      <ChipGroup<number | null>
        label={t("template.sleepCheckInterval")}
        options={[
          ...SLEEP_CHECK_INTERVALS_MINUTES.map((value) => ({ value, label: formatDuration(value) })),
          { value: null, label: t("template.never") },
        ]}
        value={template.sleepCheckIntervalMinutes}
        onChange={saveInterval}
      />
    </Section>
  );
}

export function LogbookTemplateScreen(): ReactElement {
  const { t } = useTranslation("logbook");
  const navigation = useAppNavigation();
  const templateQuery = useLogbookTemplate();
  const canAddSection =
    templateQuery.data !== undefined && templateQuery.data.sections.length < MAX_LOGBOOK_SECTION_COUNT;

  return (
    <Screen
      title={t("template.title")}
      primaryAction={
        canAddSection && { label: t("template.add"), onPress: () => navigation.navigate("LogbookSectionForm", {}) }
      }
    >
      <ScrollContent onRefresh={templateQuery.refetch}>
        <AppText color="secondary">{t("template.hint", { limit: MAX_LOGBOOK_SECTION_COUNT })}</AppText>
        <QueryContent query={templateQuery}>
          {(template) => (
            <>
              <PresetList />
              <SectionList {...template} />
              {template.sections.some(isSleepSection) && <SleepCheckSetting {...template} />}
            </>
          )}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}
