import { getFullName } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../../api/children";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { Section } from "../../../components/layout/Section";
import { useShortDateTimeFormatter } from "../../../i18n/useShortDateTimeFormatter";
import type { ListedDraft } from "../../../offline/draftStore";
import { useDrafts } from "../../../offline/useDrafts";

export const NEW_ACCIDENT_DRAFT_KIND = "newAccidentReport";

export type AccidentDraft = ListedDraft<{ childId: string }>;

/** The user's unfinished reports, for one child or for all, latest first. Undefined until they have been read. */
export function useAccidentDrafts(childId: string | undefined): AccidentDraft[] | undefined {
  const drafts = useDrafts<AccidentDraft["values"]>(NEW_ACCIDENT_DRAFT_KIND);
  return drafts?.filter(({ values }) => childId === undefined || values.childId === childId);
}

interface AccidentDraftListProps {
  drafts: AccidentDraft[];
  onOpen(draftId: string): void;
}

export function AccidentDraftList({ drafts, onOpen }: AccidentDraftListProps): ReactElement | null {
  const { t } = useTranslation("paperwork");
  const formatShortDateTime = useShortDateTimeFormatter();
  const children = useChildren().data;
  if (drafts.length === 0) {
    return null;
  }
  return (
    <Section title={t("accidents.unfinished")}>
      <Card>
        {drafts.map(({ recordId, values, savedAt }) => {
          const child = children?.find(({ id }) => id === values.childId);
          return (
            <ListRow
              key={recordId}
              leading={<IconTile name="bandage" tone="warning" />}
              title={child ? getFullName(child) : t("accidents.name")}
              subtitle={t("accidents.unfinishedHint", { time: formatShortDateTime(savedAt) })}
              onPress={() => onOpen(recordId)}
            />
          );
        })}
      </Card>
    </Section>
  );
}
