import { logbookEndpoints, MAX_LOGBOOK_SECTION_COUNT, type LogbookTemplate } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useLogbookTemplate } from "../../api/logbook/queries";
import { useEndpointMutation } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { MoveButtons } from "../../components/MoveButtons";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { RowSection } from "../../components/layout/Section";
import { useToast } from "../../components/Toast";
import { moveItem } from "../../utils/moveItem";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { SECTION_ICONS } from "./sectionIcons";

function SectionList({ version, sections }: LogbookTemplate): ReactElement {
  const { t } = useTranslation("logbook");
  const navigation = useAppNavigation();
  const { showError } = useToast();
  const updateTemplate = useEndpointMutation(logbookEndpoints.updateTemplate);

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
          leading={<IconTile name={SECTION_ICONS[section.icon]} tone="logbook" />}
          title={section.name}
          subtitle={section.options.join(", ") || t(`template.fieldTypes.${section.fieldType}`)}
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

export function LogbookTemplateScreen(): ReactElement {
  const { t } = useTranslation("logbook");
  const navigation = useAppNavigation();
  const templateQuery = useLogbookTemplate();
  const canAddSection =
    templateQuery.data !== undefined && templateQuery.data.sections.length < MAX_LOGBOOK_SECTION_COUNT;

  return (
    <Screen
      title={t("template.title")}
      floatingAction={
        canAddSection && { label: t("template.add"), onPress: () => navigation.navigate("LogbookSectionForm", {}) }
      }
    >
      <ScrollContent onRefresh={templateQuery.refetch}>
        <AppText color="secondary">{t("template.hint", { limit: MAX_LOGBOOK_SECTION_COUNT })}</AppText>
        <QueryContent query={templateQuery}>{(template) => <SectionList {...template} />}</QueryContent>
      </ScrollContent>
    </Screen>
  );
}
