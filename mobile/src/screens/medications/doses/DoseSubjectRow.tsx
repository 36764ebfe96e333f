import type { ReactElement } from "react";
import { View } from "react-native";
import type { DoseSubject } from "../../../api/doses";
import { AppText } from "../../../components/AppText";
import { Avatar } from "../../../components/Avatar";

export function DoseSubjectRow({ subject, detail }: { subject: DoseSubject; detail: string }): ReactElement {
  return (
    <View className="flex-row items-center gap-3 rounded-control bg-inset p-3">
      <Avatar personId={subject.childId} name={subject.childName} />
      <View className="flex-1">
        <AppText variant="strong">{subject.childName}</AppText>
        <AppText>{subject.name}</AppText>
        <AppText variant="heading" color="primary">
          {detail}
        </AppText>
      </View>
    </View>
  );
}
