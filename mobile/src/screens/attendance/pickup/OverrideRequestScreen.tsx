import { attendanceEndpoints, checkPickup, getFullName, type OverrideRequest } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRosterChild } from "../../../api/attendance/queries";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { FactList } from "../../../components/FactList";
import { ErrorNotice, Notice } from "../../../components/Notice";
import { QueryContent } from "../../../components/QueryContent";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { RowSection } from "../../../components/layout/Section";
import { useFormatters } from "../../../i18n/useFormatters";
import { ContactRow } from "../../../components/attendance/ContactRow";
import type { ScreenProps } from "../../../routing/screenParams";
import { OverrideForm } from "./OverrideForm";
import { RestrictionNotice } from "./RestrictionNotice";

const STATUS_TONES = { pending: "warning", approved: "success", declined: "danger", cancelled: "primary" } as const;

function PendingRequestActions({ request }: { request: OverrideRequest }): ReactElement {
  const { t } = useTranslation("attendance");
  const isManager = useSession().user.role === "manager";
  const closeRequest = useEndpointMutation(attendanceEndpoints.closeOverrideRequest);
  const child = useRosterChild(request.childId);
  const isRestricted = child && checkPickup(request.pickupName, child.pickupRules) === "restricted";

  return (
    <>
      {child?.pickupRules.restrictions.map((restriction, index) => (
        <RestrictionNotice key={index} restriction={restriction} />
      ))}
      <RowSection title={t("overrideRequest.confirmWithFamily")} emptyText={t("noContacts")}>
        {(child?.emergencyContacts ?? []).map((contact, index) => (
          <ContactRow key={index} contact={contact} />
        ))}
      </RowSection>
      {isManager && !isRestricted && (
        <OverrideForm
          isSubmitting={closeRequest.isPending}
          onSubmit={(overrideReason) =>
            closeRequest.mutate({ params: { id: request.id }, body: { status: "approved", overrideReason } })
          }
        />
      )}
      <ErrorNotice error={closeRequest.error} />
      <Button
        variant="tonal"
        label={t(isManager ? "overrideRequest.decline" : "overrideRequest.cancel")}
        isDisabled={closeRequest.isPending}
        onPress={() =>
          closeRequest.mutate({ params: { id: request.id }, body: { status: isManager ? "declined" : "cancelled" } })
        }
      />
    </>
  );
}

function RequestDetails({ request }: { request: OverrideRequest }): ReactElement {
  const { t } = useTranslation(["attendance", "common"]);
  const { formatDateTime, formatTime } = useFormatters();
  const { status, pickupName } = request;
  const facts = [
    { label: t("overrideRequest.author"), value: request.authorName },
    { label: t("overrideRequest.createdAt"), value: formatDateTime(request.createdAt) },
    {
      label: t("overrideRequest.departureTime"),
      value: request.at ? formatTime(request.at) : t("overrideRequest.approvalTime"),
    },
  ];
  return (
    <>
      <AppText role="heading" variant="title">
        {t("overrideRequest.question", { name: getFullName(request), pickupName })}
      </AppText>
      <Notice tone={STATUS_TONES[status]} message={t(`overrideRequest.statuses.${status}`, { pickupName })} />
      <FactList facts={facts} />
      {status === "pending" && <PendingRequestActions request={request} />}
    </>
  );
}

export function OverrideRequestScreen({ route }: ScreenProps<"OverrideRequest">): ReactElement {
  const { t } = useTranslation("attendance");
  const requestQuery = useEndpointQuery(attendanceEndpoints.getOverrideRequest, {
    params: { id: route.params.requestId },
  });
  return (
    <Screen title={t("overrideRequest.title")}>
      <ScrollContent onRefresh={requestQuery.refetch}>
        <QueryContent query={requestQuery}>
          {(request) => <RequestDetails key={request.id} request={request} />}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}
