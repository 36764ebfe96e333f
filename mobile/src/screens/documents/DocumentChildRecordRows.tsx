import { documentEndpoints, type Authorization, type Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../api/useEndpoint";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { OwnerDocumentsRow } from "./OwnerDocumentsRow";

function isCurrent({ isSent, isSigned, isArchived, status }: Authorization): boolean {
  return (isSent || isSigned) && !isArchived && status !== "expired";
}

export function DocumentChildRecordRows({ child }: { child: Child }): ReactElement {
  const { t } = useTranslation(["documents", "children"]);
  const navigation = useAppNavigation();
  const { data: authorizations } = useEndpointPages(documentEndpoints.listAuthorizations, {
    query: { childId: child.id },
  });

  function describeAuthorization({ title, status, isOverridden, withdrawnAt }: Authorization): string {
    const effectiveStatus = isOverridden ? "overridden" : status;
    return `${title} · ${t(`authorizations.statuses.${withdrawnAt ? "withdrawn" : effectiveStatus}`)}`;
  }

  const summary = authorizations?.filter(isCurrent).map(describeAuthorization).join("\n");
  return (
    <>
      <ListRow
        leading={<IconTile name="shield-checkmark" tone="documents" />}
        title={t("authorizations.title")}
        subtitle={authorizations?.length === 0 ? t("children:page.noRecords") : summary}
        onPress={() => navigation.navigate("AuthorizationList", { childId: child.id })}
      />
      <OwnerDocumentsRow ownerType="child" ownerId={child.id} />
    </>
  );
}
