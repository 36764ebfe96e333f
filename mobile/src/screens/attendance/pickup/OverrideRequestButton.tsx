import { attendanceEndpoints, type CreateOverrideRequestInput } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { ErrorNotice, Notice } from "../../../components/Notice";
import { useToast } from "../../../components/Toast";
import { useConnectionStatus } from "../../../realtime/useSocket";
import { ContactRow } from "../../../components/attendance/ContactRow";

interface OverrideRequestButtonProps {
  input: CreateOverrideRequestInput;
  onRequested(): void;
}

/** A request is never queued: someone is waiting for the answer, so an offline device offers a phone call instead. */
export function OverrideRequestButton({ input, onRequested }: OverrideRequestButtonProps): ReactElement {
  const { t } = useTranslation(["attendance", "common"]);
  const { name, phone } = useSession().facility;
  const { showToast } = useToast();
  const createRequest = useEndpointMutation(attendanceEndpoints.createOverrideRequest);
  const isOffline = useConnectionStatus() === "offline";

  function confirmRequest(): void {
    showToast({ message: t("overrideRequest.sent") });
    onRequested();
  }

  if (isOffline) {
    return (
      <>
        <Notice tone="primary" message={t("overrideRequest.offline")} />
        {phone !== null && (
          <Card>
            <ContactRow contact={{ name, phone, relation: t("common:roles.manager") }} />
          </Card>
        )}
      </>
    );
  }
  return (
    <>
      <ErrorNotice error={createRequest.error} />
      <Button
        isLarge
        icon="paper-plane"
        label={t("overrideRequest.ask")}
        isLoading={createRequest.isPending}
        onPress={() => createRequest.mutate({ body: input }, { onSuccess: confirmRequest })}
      />
    </>
  );
}
