import { getExpectedTime, getFullName, joinDetails, listDayNotices } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSession } from "../../auth/useSession";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { ErrorNotice } from "../../components/Notice";
import { ChildNoticeRows } from "../../components/notices/ChildNoticeRows";
import { useFormatters } from "../../i18n/useFormatters";
import { UnsentMark } from "../../offline/UnsentMark";
import { useOutbox } from "../../offline/useOutbox";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { ContactList } from "../../components/attendance/ContactList";
import { UPDATE_ALERT, type MissingChild } from "./useMissingChildren";

export function MissingChildCard({ child, groupName }: { child: MissingChild; groupName?: string }): ReactElement {
  const { t } = useTranslation(["notifications", "notices"]);
  const navigation = useAppNavigation();
  const { facility } = useSession();
  const { formatClockTime, formatTime } = useFormatters();
  const outbox = useOutbox();
  const { id, date, resolvedAt, resolvedByUserName } = child.alert;
  const updateAlert = useMutation({
    mutationFn: (isResolved: boolean) =>
      outbox.submitEntry(UPDATE_ALERT, {
        targetId: id,
        params: { id },
        body: { isResolved },
        orderingKey: child.id,
        description: { key: "notifications:missingChildren.outboxEntry", values: { name: child.firstName } },
      }),
  });
  const childId = child.id;
  const defaultArrivalTime = child.expectedArrivalTime ?? facility.expectedArrivalTime;
  const expectedTime = formatClockTime(getExpectedTime(defaultArrivalTime, listDayNotices(child.notices, date)));

  return (
    <Card>
      <ListRow
        leading={<Avatar personId={child.id} name={getFullName(child)} />}
        title={getFullName(child)}
        subtitle={joinDetails([groupName, t("missingChildren.expectedAt", { time: expectedTime })])}
        onPress={() => navigation.navigate("Child", { childId: child.id, date })}
      >
        {resolvedAt && (
          <Badge
            icon="checkmark-circle"
            tone="success"
            label={t("missingChildren.resolved", { time: formatTime(resolvedAt), name: resolvedByUserName })}
          />
        )}
        <UnsentMark entries={child.alertEntries} />
      </ListRow>
      <ChildNoticeRows child={child} />
      <View className="gap-2 px-3 pb-3">
        {!resolvedAt && (
          <View className="rounded-control bg-inset">
            <ContactList contacts={child.emergencyContacts} />
          </View>
        )}
        <ErrorNotice error={updateAlert.error} />
        <Button
          variant={resolvedAt ? "text" : "tonal"}
          label={t(resolvedAt ? "missingChildren.reopen" : "missingChildren.resolve")}
          isLoading={updateAlert.isPending}
          onPress={() => updateAlert.mutate(!resolvedAt)}
        />
        <View className="flex-row flex-wrap">
          <Button
            variant="text"
            className="grow"
            label={t("missingChildren.addAbsence")}
            onPress={() => navigation.navigate("AbsenceForm", { childId })}
          />
          <Button
            variant="text"
            className="grow"
            label={t("notices:kinds.late")}
            onPress={() => navigation.navigate("NoticeForm", { kind: "late", childId })}
          />
          <Button
            variant="text"
            className="grow"
            label={t("notices:contact.section")}
            onPress={() => navigation.navigate("FamilyContact", { childId, topic: "missing_child" })}
          />
        </View>
      </View>
    </Card>
  );
}
