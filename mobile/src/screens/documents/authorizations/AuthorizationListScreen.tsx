import {
  AUTHORIZATION_KINDS,
  AUTHORIZATION_STATUSES,
  documentEndpoints,
  type AuthorizationKind,
  type AuthorizationStatus,
  type AuthorizationTerms,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Card } from "../../../components/Card";
import { ChipGroup } from "../../../components/Chip";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { QueryList } from "../../../components/QueryList";
import { Screen } from "../../../components/layout/Screen";
import { Sheet } from "../../../components/Sheet";
import { SplitView, useDetailSelection } from "../../../components/layout/SplitView";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { useIsChildReadOnly } from "../../../components/children/useIsChildReadOnly";
import { AuthorizationRecordPanel } from "./AuthorizationRecordScreen";
import { AUTHORIZATION_ICONS, AuthorizationRow } from "./AuthorizationRow";

/** A medication authorization is created with its medication. */
const REQUESTABLE_KINDS: AuthorizationTerms["kind"][] = ["photo", "outing", "other"];

function KindSheet({ childId, onClose }: { childId?: string; onClose(): void }): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();

  function openForm(kind: AuthorizationTerms["kind"]): void {
    onClose();
    navigation.navigate("AuthorizationForm", { kind, childId });
  }

  return (
    <Sheet title={t("authorizations.request")} onClose={onClose}>
      <Card>
        {REQUESTABLE_KINDS.map((kind) => (
          <ListRow
            key={kind}
            leading={<IconTile name={AUTHORIZATION_ICONS[kind]} tone="documents" />}
            title={t(`authorizations.kinds.${kind}`)}
            subtitle={t(`authorizations.kindHints.${kind}`)}
            onPress={() => openForm(kind)}
          />
        ))}
      </Card>
    </Sheet>
  );
}

export function AuthorizationListScreen({ route }: ScreenProps<"AuthorizationList">): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const isManager = useSession().user.role === "manager";
  const childId = route.params?.childId;
  const isReadOnly = useIsChildReadOnly(childId);
  const [kind, setKind] = useState<AuthorizationKind>();
  const [status, setStatus] = useState<AuthorizationStatus>();
  const [isChoosingKind, setIsChoosingKind] = useState(false);
  const authorizationsQuery = useEndpointPages(documentEndpoints.listAuthorizations, {
    query: { childId, kind, status },
  });

  const authorizations = authorizationsQuery.data ?? [];
  const { selectedId, openDetail } = useDetailSelection(
    (authorizationId) => navigation.navigate("AuthorizationRecord", { authorizationId }),
    authorizations[0]?.id,
  );
  const canRequest = isManager && !isReadOnly;
  const requestAction = canRequest && { label: t("authorizations.request"), onPress: () => setIsChoosingKind(true) };
  const kindOptions = AUTHORIZATION_KINDS.map((value) => ({ value, label: t(`authorizations.kinds.${value}`) }));
  const statusOptions = AUTHORIZATION_STATUSES.map((value) => ({
    value,
    label: t(`authorizations.statuses.${value}`),
  }));

  return (
    <Screen title={t("authorizations.title")} primaryAction={authorizations.length > 0 && requestAction}>
      <SplitView detail={selectedId && <AuthorizationRecordPanel key={selectedId} authorizationId={selectedId} />}>
        <QueryList
          query={authorizationsQuery}
          items={authorizations}
          selectedId={selectedId}
          emptyState={{
            icon: "shield-checkmark-outline",
            title: t("authorizations.empty"),
            message: t("authorizations.emptyHint"),
            action: requestAction,
          }}
          isSearching={Boolean(kind ?? status)}
          header={
            <>
              <ChipGroup
                isScrollable
                label={t("fields.kind")}
                options={[{ value: undefined, label: t("list.allKinds") }, ...kindOptions]}
                value={kind}
                onChange={setKind}
              />
              <ChipGroup
                isScrollable
                label={t("fields.status")}
                options={[{ value: undefined, label: t("list.allStatuses") }, ...statusOptions]}
                value={status}
                onChange={setStatus}
              />
            </>
          }
          renderItem={(authorization) => (
            <Card>
              <AuthorizationRow authorization={authorization} onPress={() => openDetail(authorization.id)} />
            </Card>
          )}
        />
      </SplitView>
      {isChoosingKind && <KindSheet childId={childId} onClose={() => setIsChoosingKind(false)} />}
    </Screen>
  );
}
