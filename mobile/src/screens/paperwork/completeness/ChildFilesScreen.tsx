import { CHILD_FILE_ITEMS, completenessEndpoints, type ChildFile, type ChildFileItem } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList, useEndpointMutation } from "../../../api/useEndpoint";
import { useGroupOptions } from "../../../components/facility/useGroupOptions";
import { GroupChips } from "../../../components/filters/GroupChips";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { FileGrid, type FileCell } from "./FileGrid";

const LIST_SCREENS = {
  registration: "RegistrationList",
  agreement: "AgreementList",
  photo: "AuthorizationList",
  attachments: "ContributionList",
} as const;

export function ChildFilesScreen(): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const groupOptions = useGroupOptions();
  const [groupId, setGroupId] = useState<string | null>(null);
  const filesQuery = useEndpointList(completenessEndpoints.listChildFiles, { query: {} });
  const requestItems = useEndpointMutation(completenessEndpoints.requestChildItems);
  const files = (filesQuery.data ?? []).filter((file) => groupId === null || file.groupId === groupId);
  const requiredItems = CHILD_FILE_ITEMS.filter((item) => files.some(({ items }) => items[item] !== "not_required"));

  function buildCell({ id: childId, items }: ChildFile, item: ChildFileItem): FileCell {
    return {
      label: t(`files.items.${item}`),
      status: items[item],
      statusText: t(`files.statuses.${items[item]}`),
      onPress: () =>
        item === "policies"
          ? navigation.navigate("CampaignList")
          : navigation.navigate(LIST_SCREENS[item], { childId }),
    };
  }

  return (
    <FileGrid
      title={t("files.childTitle")}
      query={filesQuery}
      rows={files.map((file) => ({ ...file, cells: requiredItems.map((item) => buildCell(file, item)) }))}
      filters={<GroupChips options={groupOptions} value={groupId} onChange={setGroupId} />}
      requestConsequence={t("files.childConsequence")}
      onRequest={() => requestItems.mutateAsync({ body: { groupId: groupId ?? undefined } })}
    />
  );
}
