import { ARCHIVE_LIFETIME_DAYS, getFullName, type ChildRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildRecord } from "../../api/children";
import { useArchive } from "../../api/privacy";
import { AppText } from "../../components/AppText";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import type { ScreenProps } from "../../routing/screenParams";
import { ArchiveActions } from "./ArchiveActions";
import { DataList } from "./DataList";
import { DepartureNotice } from "./DepartureNotice";

function ArchiveDetails({ child }: { child: ChildRecord }): ReactElement {
  const { t } = useTranslation("privacy");
  const archiveQuery = useArchive(child.id);
  return (
    <>
      <AppText variant="title">{getFullName(child)}</AppText>
      <DepartureNotice child={child} />
      <QueryContent query={archiveQuery}>
        {(archive) => <ArchiveActions child={child} archive={archive} />}
      </QueryContent>
      {!child.isErased && (
        <DataList
          title={t("archive.contents.title")}
          items={[
            { icon: "images-outline", text: t("archive.contents.media") },
            { icon: "book-outline", text: t("archive.contents.logbook") },
            { icon: "document-text-outline", text: t("archive.contents.documents") },
            { icon: "code-slash-outline", text: t("archive.contents.records") },
          ]}
        />
      )}
      <AppText variant="caption" color="secondary">
        {t("archive.scope", { dayCount: ARCHIVE_LIFETIME_DAYS })}
      </AppText>
    </>
  );
}

export function ChildArchiveScreen({ route }: ScreenProps<"ChildArchive">): ReactElement {
  const { t } = useTranslation("privacy");
  const childQuery = useChildRecord(route.params.childId);
  return (
    <Screen title={t("archive.title")}>
      <ScrollContent>
        <QueryContent query={childQuery}>{(child) => <ArchiveDetails child={child} />}</QueryContent>
      </ScrollContent>
    </Screen>
  );
}
