import type { LogbookSection } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, ScrollView, View } from "react-native";
import { useLogbookTemplate } from "../../api/logbook/queries";
import { AppText } from "../../components/AppText";
import { Icon } from "../../components/Icon";
import { SECTION_ICONS } from "./sectionIcons";
import type { VersionedSection } from "./useItemBuilder";

interface SectionSelection {
  sections: LogbookSection[];
  versionedSection: VersionedSection;
  selectSection(sectionId: string): void;
}

/** Returns null while the template is unavailable or empty. The default selection is the first section. */
export function useSectionSelection(): SectionSelection | null {
  const template = useLogbookTemplate().data;
  const [sectionId, selectSection] = useState<string>();
  const section = template?.sections.find(({ id }) => id === sectionId) ?? template?.sections[0];
  if (!template || !section) {
    return null;
  }
  return {
    sections: template.sections,
    versionedSection: { section, templateVersion: template.version },
    selectSection,
  };
}

/** Narrower than chips, so that the six default sections fit a phone without scrolling. */
export function SectionPicker({ sections, versionedSection, selectSection }: SectionSelection): ReactElement {
  const { t } = useTranslation("logbook");
  return (
    <ScrollView horizontal persistentScrollbar className="-mx-3 grow-0" contentContainerClassName="grow px-3">
      <View role="radiogroup" aria-label={t("template.sections")} className="grow flex-row">
        {sections.map(({ id, name, icon }) => {
          const isSelected = id === versionedSection.section.id;
          const color = isSelected ? "primary" : "secondary";
          return (
            <Pressable
              key={id}
              role="radio"
              aria-label={name}
              aria-checked={isSelected}
              onPress={() => selectSection(id)}
              className={`min-h-12 min-w-11 grow items-center justify-center rounded-control px-1.5 active:opacity-70 ${isSelected ? "bg-primary-tint" : "bg-card"}`}
            >
              <Icon name={SECTION_ICONS[icon]} color={color} size={16} />
              <AppText variant="label" color={color}>
                {name}
              </AppText>
            </Pressable>
          );
        })}
      </View>
    </ScrollView>
  );
}
