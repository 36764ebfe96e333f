import {
  DOCUMENT_KINDS,
  DOCUMENT_OWNER_TYPES,
  DOCUMENT_STATES,
  documentEndpoints,
  HOUSEHOLD_DOCUMENT_KINDS,
  type DocumentKind,
  type Role,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Card } from "../../components/Card";
import { ChipGroup } from "../../components/Chip";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SearchInput } from "../../components/filters/SearchInput";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { SplitView, useDetailSelection } from "../../components/layout/SplitView";
import type { DocumentFilter, ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";
import { DocumentRecordPanel } from "./DocumentRecordScreen";
import { DocumentRow } from "./DocumentRow";
import { useDebouncedSearch } from "../../components/documents/useDebouncedSearch";

const HIDDEN_KIND_FILTERS: Record<Role, DocumentKind[]> = {
  manager: [],
  educator: [...HOUSEHOLD_DOCUMENT_KINDS, "report"],
  guardian: ["report"],
};

function DocumentFilters({
  filter,
  onChange,
}: {
  filter: DocumentFilter;
  onChange(filter: DocumentFilter): void;
}): ReactElement {
  const { t } = useTranslation("documents");
  const { user, facility } = useSession();
  const regionKinds = DOCUMENT_KINDS.filter((kind) => kind !== "contribution" || facility.region === "na");
  const kinds = regionKinds.filter((kind) => !HIDDEN_KIND_FILTERS[user.role].includes(kind));
  const ownerOptions = DOCUMENT_OWNER_TYPES.map((value) => ({ value, label: t(`ownerTypes.${value}`) }));
  const kindOptions = kinds.map((value) => ({ value, label: t(`kinds.${value}`) }));
  const stateOptions = DOCUMENT_STATES.map((value) => ({ value, label: t(`states.${value}`) }));
  return (
    <>
      {user.role === "manager" && !filter.ownerId && (
        <SegmentedFilter
          label={t("fields.owner")}
          options={[{ value: undefined, label: t("list.allOwners") }, ...ownerOptions]}
          value={filter.ownerType}
          onChange={(ownerType) => onChange({ ...filter, ownerType })}
        />
      )}
      <ChipGroup
        isScrollable
        label={t("fields.kind")}
        options={[{ value: undefined, label: t("list.allKinds") }, ...kindOptions]}
        value={filter.kind}
        onChange={(kind) => onChange({ ...filter, kind })}
      />
      <ChipGroup
        isScrollable
        label={t("fields.status")}
        options={[{ value: undefined, label: t("list.allStatuses") }, ...stateOptions]}
        value={filter.status}
        onChange={(status) => onChange({ ...filter, status })}
      />
    </>
  );
}

export function DocumentListScreen({ route }: ScreenProps<"DocumentList">): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const { role } = useSession().user;
  const [filter, setFilter] = useState(route.params ?? {});
  const [searchText, setSearchText] = useState("");
  const search = useDebouncedSearch(searchText);
  const documentsQuery = useEndpointPages(documentEndpoints.listDocuments, { query: { ...filter, search } });

  const documents = documentsQuery.data ?? [];
  const { selectedId, openDetail } = useDetailSelection(
    (documentId) => navigation.navigate("DocumentRecord", { documentId }),
    documents[0]?.id,
  );
  const { ownerType, ownerId } = filter;
  const isReadOnly = useIsChildReadOnly(ownerId);
  const canAdd = !isReadOnly && (role !== "educator" || ownerType !== "child");
  const addAction = canAdd && {
    label: t("form.add"),
    onPress: () => navigation.navigate("DocumentForm", { ownerType, ownerId }),
  };

  return (
    <Screen title={t("list.title")} primaryAction={documents.length > 0 && addAction}>
      <SplitView detail={selectedId && <DocumentRecordPanel key={selectedId} documentId={selectedId} />}>
        <QueryList
          query={documentsQuery}
          items={documents}
          selectedId={selectedId}
          emptyState={{
            icon: "folder-open-outline",
            title: t("list.empty"),
            message: t("list.emptyHint"),
            action: addAction,
          }}
          isSearching={Boolean(search || filter.kind || filter.status)}
          header={
            <>
              <SearchInput value={searchText} onChange={setSearchText} />
              <DocumentFilters filter={filter} onChange={setFilter} />
            </>
          }
          renderItem={(document) => (
            <Card>
              <DocumentRow document={document} onPress={() => openDetail(document.id)} />
            </Card>
          )}
        />
      </SplitView>
    </Screen>
  );
}
