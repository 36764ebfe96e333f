import { getFullName, MAX_AUTHORIZATION_CHILD_COUNT, type Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useChildren } from "../../../api/children";
import { Card } from "../../../components/Card";
import { Chip } from "../../../components/Chip";
import { FieldFrame, type FieldProps } from "../../../components/form/FieldFrame";
import { ListRow } from "../../../components/ListRow";
import { QueryContent } from "../../../components/QueryContent";
import { toggleItem } from "../../../utils/toggleItem";

interface GroupSelectionProps {
  groupName: string;
  members: Child[];
  childIds: string[];
  onChange(childIds: string[]): void;
}

function GroupSelection({ groupName, members, childIds, onChange }: GroupSelectionProps): ReactElement {
  const memberIds = members.map((child) => child.id);
  const otherIds = childIds.filter((childId) => !memberIds.includes(childId));
  const isGroupSelected = memberIds.every((childId) => childIds.includes(childId));
  return (
    <Card>
      <ListRow
        title={groupName}
        isChecked={isGroupSelected}
        onPress={() => onChange(isGroupSelected ? otherIds : [...otherIds, ...memberIds])}
      />
      <View className="flex-row flex-wrap gap-2 px-3 pb-3">
        {members.map((child) => (
          <Chip
            key={child.id}
            role="checkbox"
            label={getFullName(child)}
            isSelected={childIds.includes(child.id)}
            onPress={() => onChange(toggleItem(childIds, child.id))}
          />
        ))}
      </View>
    </Card>
  );
}

/** Selects children singly or by group. */
export function ChildSelectionField<Values extends FieldValues, Output>({
  control,
  name,
  label,
}: FieldProps<Values, Output>): ReactElement {
  const { t } = useTranslation("documents");
  const { field, fieldState } = useController({ control, name });
  const childrenQuery = useChildren();
  const children = (childrenQuery.data ?? []).filter((child) => child.status !== "left");
  const groupNamesById = new Map(children.map((child) => [child.groupId, child.groupName]));

  return (
    <FieldFrame
      label={label}
      hint={t("terms.childrenHint", { limit: MAX_AUTHORIZATION_CHILD_COUNT })}
      errorMessage={fieldState.error?.message}
    >
      <QueryContent query={childrenQuery}>
        {() =>
          [...groupNamesById].map(([groupId, groupName]) => (
            <GroupSelection
              key={groupId}
              groupName={groupName}
              members={children.filter((child) => child.groupId === groupId)}
              childIds={field.value}
              onChange={field.onChange}
            />
          ))
        }
      </QueryContent>
    </FieldFrame>
  );
}
