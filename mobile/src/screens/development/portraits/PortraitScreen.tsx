import { isStaff, type PortraitDetails } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { usePortrait } from "../../../api/development";
import { useSession } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Avatar } from "../../../components/Avatar";
import { Card } from "../../../components/Card";
import { Notice } from "../../../components/Notice";
import { QueryContent } from "../../../components/QueryContent";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { useFormatters } from "../../../i18n/useFormatters";
import type { ScreenProps } from "../../../routing/screenParams";
import { AttachedMediaThumbnail } from "../observations/AttachedMediaThumbnail";
import { DraftNotices } from "./DraftNotices";
import { PortraitFooter, PortraitRemovalButton } from "./PortraitActions";
import { PortraitStatusBadge } from "./PortraitStatusBadge";
import { usePortraitPeriodFormatter } from "./usePortraitPeriodFormatter";

function PortraitContent({ portrait }: { portrait: PortraitDetails }): ReactElement {
  const { childName, status, publishedAt, signerName } = portrait;
  const { t } = useTranslation("development");
  const { formatDateTime } = useFormatters();
  const formatPeriod = usePortraitPeriodFormatter();
  const canEdit = isStaff(useSession().user);
  const overview = { domain: t("portraits.overview"), text: portrait.text, isRequired: false };
  const sections = [overview, ...portrait.sections].filter(({ text, isRequired }) => text !== "" || isRequired);

  return (
    <>
      <View className="items-center gap-1 py-2">
        <Avatar personId={portrait.childId} name={childName} size={96} />
        <AppText role="heading" variant="heading" className="text-center">
          {childName}
        </AppText>
        <AppText variant="caption" color="secondary" className="text-center">
          {formatPeriod(portrait)}
        </AppText>
        {canEdit && (
          <View>
            <PortraitStatusBadge status={status} />
          </View>
        )}
      </View>
      {status === "draft" && <DraftNotices portrait={portrait} />}
      {portrait.isPdfWithheld && (
        <Notice
          tone="warning"
          title={t("portraits.pdfWithheld")}
          message={t(canEdit ? "portraits.staffWithheldHint" : "portraits.guardianWithheldHint")}
        />
      )}
      {portrait.photoIds.length > 0 && (
        <View className="flex-row justify-center gap-2">
          {portrait.photoIds.map((photoId) => (
            <View key={photoId} className="max-w-48 flex-1">
              <AttachedMediaThumbnail mediaId={photoId} />
            </View>
          ))}
        </View>
      )}
      {sections.map(({ domain, text }, index) => (
        <Card key={index} className="gap-2 p-4">
          <AppText role="heading" variant="heading" color="development">
            {domain}
          </AppText>
          {text === "" ? (
            <Notice tone="warning" message={t("portraits.missingText")} />
          ) : (
            <AppText selectable>{text}</AppText>
          )}
        </Card>
      ))}
      {sections.length === 0 && <Notice tone="warning" message={t("portraits.missingText")} />}
      {publishedAt && (
        <AppText variant="caption" color="secondary" className="text-center">
          {t("portraits.signedBy", { name: signerName, date: formatDateTime(publishedAt) })}
        </AppText>
      )}
      {canEdit && <PortraitRemovalButton portrait={portrait} />}
    </>
  );
}

export function PortraitScreen({ route }: ScreenProps<"Portrait">): ReactElement {
  const { t } = useTranslation("development");
  const portraitQuery = usePortrait(route.params.portraitId);
  const portrait = portraitQuery.data;
  return (
    <Screen
      title={t("portraits.recordTitle")}
      footer={portrait && !portrait.isPdfWithheld && <PortraitFooter portrait={portrait} />}
    >
      <ScrollContent onRefresh={portraitQuery.refetch}>
        <QueryContent query={portraitQuery}>{(details) => <PortraitContent portrait={details} />}</QueryContent>
      </ScrollContent>
    </Screen>
  );
}
