import { getFullName, type MediaTags, type TaggableChild } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useTaggingOptions } from "../../api/media";
import { useRetainedControl } from "../../auth/InputRetention";
import { Avatar } from "../Avatar";
import { Badge } from "../Badge";
import { Card } from "../Card";
import { ChipGroup } from "../Chip";
import { FieldFrame } from "../form/FieldFrame";
import { IconTile } from "../Icon";
import { ListRow } from "../ListRow";
import { Notice } from "../Notice";
import { QueryContent } from "../QueryContent";
import { toggleItem } from "../../utils/toggleItem";

interface ChildTagPickerProps {
  value: MediaTags;
  onChange(tags: MediaTags): void;
  /** The group whose children are listed first, when no child is tagged. */
  initialGroupId?: string | null;
  /** Offers `hasOtherChild`. */
  allowsOtherChild?: boolean;
  /** The stored tags that the user cannot see or change. */
  inaccessibleTagCount?: number;
  errorMessage?: string;
}

function ChildTagList({
  taggableChildren,
  value,
  onChange,
  initialGroupId,
  allowsOtherChild = false,
  inaccessibleTagCount = 0,
}: ChildTagPickerProps & { taggableChildren: TaggableChild[] }): ReactElement {
  const { t } = useTranslation(["media", "common"]);
  const taggedChildren = taggableChildren.filter((child) => value.childIds.includes(child.id));
  const [selectedGroupId, setSelectedGroupId] = useState(taggedChildren[0]?.groupId ?? initialGroupId);

  const groupNames = new Map(taggableChildren.map((child) => [child.groupId, child.groupName]));
  const groupId = selectedGroupId && groupNames.has(selectedGroupId) ? selectedGroupId : taggableChildren[0]?.groupId;
  const groupOptions = [...groupNames].map(([id, name]) => {
    const tagCount = taggedChildren.filter((child) => child.groupId === id).length;
    return { value: id, label: tagCount > 0 ? `${name} (${tagCount})` : name };
  });
  const namesWithoutConsent = taggedChildren.filter((child) => !child.hasPhotoConsent).map(getFullName);
  // A tagged child who has left is not among the taggable ones.
  const unlistedTagCount = inaccessibleTagCount + value.childIds.length - taggedChildren.length;

  return (
    <View className="gap-2">
      {groupOptions.length > 1 && (
        <ChipGroup
          isScrollable
          label={t("common:fields.group")}
          options={groupOptions}
          value={groupId}
          onChange={setSelectedGroupId}
        />
      )}
      <Card>
        {taggableChildren
          .filter((child) => child.groupId === groupId)
          .map((child) => (
            <ListRow
              key={child.id}
              leading={<Avatar personId={child.id} name={getFullName(child)} />}
              title={getFullName(child)}
              isChecked={value.childIds.includes(child.id)}
              onPress={() =>
                onChange({ ...value, childIds: toggleItem(value.childIds, child.id), hasNoChildren: false })
              }
            >
              {!child.hasPhotoConsent && <Badge icon="eye-off-outline" tone="warning" label={t("tags.noConsent")} />}
            </ListRow>
          ))}
        {allowsOtherChild && (
          <ListRow
            leading={<IconTile name="help-outline" tone="secondary" />}
            title={t("tags.otherChild")}
            isChecked={value.hasOtherChild ?? false}
            onPress={() => onChange({ ...value, hasNoChildren: false, hasOtherChild: !value.hasOtherChild })}
          />
        )}
        {inaccessibleTagCount === 0 && (
          <ListRow
            leading={<IconTile name="color-palette-outline" tone="secondary" />}
            title={t("tags.noChildren")}
            isChecked={value.hasNoChildren}
            onPress={() => onChange({ childIds: [], hasNoChildren: !value.hasNoChildren })}
          />
        )}
      </Card>
      {unlistedTagCount > 0 && <Notice tone="primary" message={t("tags.unlistedCount", { count: unlistedTagCount })} />}
      {value.hasOtherChild && <Notice tone="warning" message={t("tags.otherChildWarning")} />}
      {namesWithoutConsent.length > 0 && (
        <Notice
          tone="warning"
          message={t("tags.consentWarning", {
            count: namesWithoutConsent.length,
            names: namesWithoutConsent.join(", "),
          })}
        />
      )}
    </View>
  );
}

/** Selects the children that a photo or video shows, and marks those without photo consent. */
export function ChildTagPicker(props: ChildTagPickerProps): ReactElement {
  const { t } = useTranslation("media");
  const query = useTaggingOptions();
  useRetainedControl("tags", props.value, props.onChange);
  return (
    <FieldFrame label={t("tags.label")} errorMessage={props.errorMessage}>
      <QueryContent query={query}>
        {({ children }) => <ChildTagList {...props} taggableChildren={children} />}
      </QueryContent>
    </FieldFrame>
  );
}
