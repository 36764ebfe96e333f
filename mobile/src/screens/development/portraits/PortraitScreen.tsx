import { isStaff, type Portrait } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { usePortrait } from "../../../api/development";
import { useSession } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Avatar } from "../../../components/Avatar";
import { Card } from "../../../components/Card";
import { ListRow } from "../../../components/ListRow";
import { Notice } from "../../../components/Notice";
import { QueryContent } from "../../../components/QueryContent";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { useFormatters } from "../../../i18n/useFormatters";
import type { ScreenProps } from "../../../routing/screenParams";
import { OtherChildrenNotice } from "./OtherChildrenNotice";
import { PortraitFooter, PortraitRemovalButton } from "./PortraitActions";
import { PortraitStatusBadge } from "./PortraitStatusBadge";
import { usePortraitPeriodFormatter } from "./usePortraitPeriodFormatter";

function PortraitDetails({ portrait }: { portrait: Portrait }): ReactElement {
  const { childName, status, publishedAt, signerName } = portrait;
  const { t } = useTranslation("development");
  const { formatDateTime } = useFormatters();
  const formatPeriod = usePortraitPeriodFormatter();
  const canEdit = isStaff(useSession().user);
  const overview = { domain: t("portraits.overview"), text: portrait.text, isRequired: false };
  const sections = [overview, ...portrait.sections].filter(({ text, isRequired }) => text !== "" || isRequired);

  return (
    <>
      <Card>
        <ListRow
          leading={<Avatar personId={portrait.childId} name={childName} />}
          title={childName}
          subtitle={formatPeriod(portrait)}
        >
          {canEdit && <PortraitStatusBadge status={status} />}
        </ListRow>
      </Card>
      {status === "draft" && <OtherChildrenNotice portrait={portrait} />}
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
  return (
    <Screen
      title={t("portraits.recordTitle")}
      footer={portraitQuery.data && <PortraitFooter portrait={portraitQuery.data} />}
    >
      <ScrollContent onRefresh={portraitQuery.refetch}>
        <QueryContent query={portraitQuery}>{(portrait) => <PortraitDetails portrait={portrait} />}</QueryContent>
      </ScrollContent>
    </Screen>
  );
}
