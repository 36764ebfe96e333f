import { isWorkEvent, joinDetails, reasonSchema, roomEndpoints, type StaffEvent } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { useRoster } from "../../../api/attendance/queries";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { IconButton } from "../../../components/Button";
import { FormSheet } from "../../../components/form/FormSheet";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { RowSection } from "../../../components/layout/Section";
import { ListRow } from "../../../components/ListRow";
import { Notice } from "../../../components/Notice";
import { QueryContent } from "../../../components/QueryContent";
import { useFormatters } from "../../../i18n/useFormatters";
import type { ScreenProps } from "../../../routing/screenParams";
import { StaffEventSheet } from "./StaffEventSheet";
import { useStaffDays } from "./useStaffDays";

const cancellationSchema = z.object({ correctionReason: reasonSchema });

function CancellationSheet({
  eventId,
  title,
  onClose,
}: {
  eventId: string;
  title: string;
  onClose(): void;
}): ReactElement {
  const { t } = useTranslation("rooms");
  const cancelEvent = useEndpointMutation(roomEndpoints.cancelStaffEvent);
  const form = useSchemaForm(cancellationSchema, { correctionReason: "" });
  return (
    <FormSheet
      title={title}
      submitLabel={t("hours.remove")}
      form={form}
      onSubmit={(body) => cancelEvent.mutateAsync({ params: { id: eventId }, body })}
      onClose={onClose}
    >
      <TextField control={form.control} name="correctionReason" label={t("fields.reason")} />
    </FormSheet>
  );
}

function StaffEventRow({ event, isRemovable }: { event: StaffEvent; isRemovable: boolean }): ReactElement {
  const { t } = useTranslation("rooms");
  const { formatTime } = useFormatters();
  const group = useRoster().data?.groups.find(({ id }) => id === event.groupId);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const title = `${formatTime(event.at)} · ${t(`eventTypes.${event.type}`)}`;
  const details = [
    isWorkEvent(event.type) && (event.groupId ? group?.name : t("presence.workElsewhere")),
    event.byUserId !== event.userId && t("hours.addedBy", { name: event.byUserName }),
    event.correctionReason,
  ];
  return (
    <>
      <ListRow
        title={title}
        subtitle={joinDetails(details)}
        trailing={
          isRemovable && (
            <IconButton
              icon="trash-outline"
              label={`${t("hours.remove")}, ${title}`}
              onPress={() => setIsSheetOpen(true)}
            />
          )
        }
      />
      {isSheetOpen && <CancellationSheet eventId={event.id} title={title} onClose={() => setIsSheetOpen(false)} />}
    </>
  );
}

export function StaffDayScreen({ route }: ScreenProps<"StaffDay">): ReactElement {
  const { userId, date } = route.params;
  const { t } = useTranslation("rooms");
  const { formatDate } = useFormatters();
  const isManager = useSession().user.role === "manager";
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const query = useStaffDays({ from: date, to: date });
  const day = query.data?.items.find((item) => item.userId === userId);

  return (
    <Screen
      title={day?.userName ?? t("hours.title")}
      primaryAction={isManager && { label: t("hours.add"), onPress: () => setIsSheetOpen(true) }}
    >
      <ScrollContent onRefresh={query.refetch}>
        {day?.isDepartureMissing && (
          <Notice tone="warning" title={t("hours.missingDeparture")} message={t("hours.missingDepartureHint")} />
        )}
        <QueryContent query={query}>
          {() => (
            <RowSection title={formatDate(date)} emptyText={t("hours.empty")}>
              {(day?.events ?? []).map((event) => (
                <StaffEventRow key={event.id} event={event} isRemovable={isManager} />
              ))}
            </RowSection>
          )}
        </QueryContent>
      </ScrollContent>
      {isSheetOpen && (
        <StaffEventSheet userId={userId} date={date} type="departure" onClose={() => setIsSheetOpen(false)} />
      )}
    </Screen>
  );
}
