import { mediaEndpoints, type Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../api/useEndpoint";
import { RecordSummaryRow } from "../../components/children/RecordSummaryRow";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function MediaChildRecordRows({ child }: { child: Child }): ReactElement {
  const { t } = useTranslation(["media", "children"]);
  const navigation = useAppNavigation();
  const { formatDateTime } = useFormatters();
  const { data: items } = useEndpointPages(mediaEndpoints.listGalleryItems, { query: { childId: child.id } });
  return (
    <RecordSummaryRow
      icon="images"
      tone="logbook"
      title={t("gallery.title")}
      records={items}
      describeRecord={({ createdAt }) => t("children:page.latestRecord", { description: formatDateTime(createdAt) })}
      onPress={() => navigation.navigate("Gallery", { childId: child.id })}
    />
  );
}
