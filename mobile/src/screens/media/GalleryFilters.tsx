import type { GalleryFilter } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useTaggingOptions } from "../../api/media";
import { useSession } from "../../auth/useSession";
import { ChipGroup, type Option } from "../../components/Chip";

interface GalleryFiltersProps {
  filter: GalleryFilter;
  onChange(filter: GalleryFilter): void;
}

/** Offers every group and child in one row. Staff with several groups get the children of the selected group only. */
export function GalleryFilters({ filter, onChange }: GalleryFiltersProps): ReactElement | null {
  const { t } = useTranslation("media");
  const { user } = useSession();
  const children = useTaggingOptions().data?.children ?? [];
  if (children.length === 0) {
    return null;
  }

  const groupNames = new Map(children.map((child) => [child.groupId, child.groupName]));
  const selectedGroupId = filter.groupId ?? children.find((child) => child.id === filter.childId)?.groupId;
  const groupOptions = [...groupNames].map(([id, name]) => ({ value: id, label: t("form.groupAudience", { name }) }));
  const childOptions = children.map(({ id, firstName, groupId }) => ({ value: id, label: firstName, groupId }));

  function listOptions(): Option<string | undefined>[] {
    if (user.role === "guardian") {
      return [...childOptions, ...groupOptions];
    }
    return groupOptions.flatMap((group) => {
      const isExpanded = groupOptions.length === 1 || group.value === selectedGroupId;
      return isExpanded ? [group, ...childOptions.filter((child) => child.groupId === group.value)] : [group];
    });
  }

  function selectOption(id: string | undefined): void {
    const isGroup = id !== undefined && groupNames.has(id);
    onChange(isGroup ? { groupId: id, childId: undefined } : { groupId: undefined, childId: id });
  }

  return (
    <ChipGroup
      isScrollable
      label={t("gallery.filter")}
      options={[{ value: undefined, label: t("gallery.all") }, ...listOptions()]}
      value={filter.childId ?? filter.groupId}
      onChange={selectOption}
    />
  );
}
