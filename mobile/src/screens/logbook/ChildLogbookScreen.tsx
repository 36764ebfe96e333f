import { getFullName, isStaff } from "@nidelle/contracts";
import { useQueryClient } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useChildren } from "../../api/children";
import { useHome } from "../../api/home";
import { invalidateResource } from "../../api/invalidation";
import { useSession } from "../../auth/useSession";
import { Avatar } from "../../components/Avatar";
import { ChipGroup } from "../../components/Chip";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import type { ChildLogbookParams, ScreenProps } from "../../routing/screenParams";
import { ChildDay } from "./ChildDay";
import type { LogbookChild } from "./sectionState";

function ChildLogbook({ childId: initialChildId, date: initialDate }: ChildLogbookParams): ReactElement {
  const { t } = useTranslation("logbook");
  const { user } = useSession();
  const queryClient = useQueryClient();
  const childrenQuery = useChildren();
  const home = useHome().data;
  const [childId, setChildId] = useState(initialChildId);
  const [date, setDate] = useState(initialDate);
  // Home is always cached, so it identifies the child on an offline device that never loaded the list.
  const children: LogbookChild[] = childrenQuery.data ?? home?.roster.children ?? [];
  const selectedChildId = childId ?? home?.roster.children[0]?.id ?? children[0]?.id;
  const child = children.find(({ id }) => id === selectedChildId);

  if (!child) {
    return (
      <Screen title={t("title")}>
        <ScrollContent onRefresh={childrenQuery.refetch}>
          <QueryContent query={childrenQuery}>
            {() => <Placeholder icon="book-outline" title={t("day.noChild")} message={t("day.noChildHint")} />}
          </QueryContent>
        </ScrollContent>
      </Screen>
    );
  }

  const siblingPicker = !isStaff(user) && children.length > 1 && (
    <ChipGroup
      label={t("day.child")}
      options={children.map(({ id, firstName }) => ({ value: id, label: firstName }))}
      value={child.id}
      onChange={setChildId}
    />
  );
  return (
    <Screen
      title={getFullName(child)}
      headerRight={
        <View className="px-2">
          <Avatar personId={child.id} name={getFullName(child)} />
        </View>
      }
    >
      <ScrollContent onRefresh={() => invalidateResource(queryClient, "logbook")}>
        {siblingPicker}
        <ChildDay child={child} date={date} onDateChange={setDate} />
      </ScrollContent>
    </Screen>
  );
}

export function ChildLogbookScreen({ route }: ScreenProps<"Logbook">): ReactElement {
  // A notification tap can change the params of the open screen; the key resets its selected child and date.
  return <ChildLogbook key={JSON.stringify(route.params)} {...route.params} />;
}
