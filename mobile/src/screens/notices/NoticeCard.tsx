import {
  canWithdrawNotice,
  checkPickup,
  noticeEndpoints,
  type FamilyNotice,
  type RosterChild,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useNoticeActions } from "../../api/notices/mutations";
import { useIsReportUnsent } from "../../api/notices/outbox";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Button, IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { ErrorNotice, Notice } from "../../components/Notice";
import { DisputeButton } from "../../components/notices/DisputeButton";
import { NoticeRow } from "../../components/notices/NoticeRow";
import { useSubmissionToast } from "../../components/notices/useSubmissionToast";
import { useAppNavigation } from "../../routing/useAppNavigation";

interface NoticeCardProps {
  notice: FamilyNotice;
  child: RosterChild;
}

function PickupDecisionButtons({ notice, child }: NoticeCardProps): ReactElement {
  const { t } = useTranslation(["notices", "absences"]);
  const decision = useEndpointMutation(noticeEndpoints.decidePickupNotice);
  const isRestricted =
    checkPickup(notice.pickupName ?? "", { ...child.pickupRules, listedPeople: [] }) === "restricted";
  const statuses = (["declined", "approved"] as const).filter(
    (status) => status !== notice.pickupStatus && !(isRestricted && status === "approved"),
  );

  return (
    <View className="gap-2 px-3 pb-3">
      {isRestricted && <Notice tone="danger" message={t("restrictedPerson")} />}
      <ErrorNotice error={decision.error} />
      <View className="flex-row flex-wrap gap-2">
        {statuses.map((status) => (
          <Button
            key={status}
            className="grow"
            variant={status === "approved" ? "primary" : "tonal"}
            label={t(`absences:decisions.${status}`)}
            isDisabled={decision.isPending}
            onPress={() => decision.mutate({ params: { id: notice.id }, body: { status } })}
          />
        ))}
      </View>
    </View>
  );
}

export function NoticeCard({ notice, child }: NoticeCardProps): ReactElement {
  const { t } = useTranslation(["notices", "common"]);
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { withdrawNotice } = useNoticeActions();
  const showSubmissionToast = useSubmissionToast();
  const isUnsent = useIsReportUnsent(notice.id);
  const { id, childId, kind, date, authorId } = notice;

  async function confirmWithdrawal(): Promise<void> {
    showSubmissionToast([await withdrawNotice(notice, child.firstName)], t("withdrawal.done"));
  }

  return (
    <Card>
      <View className="flex-row items-center pr-1">
        <View className="flex-1">
          <NoticeRow notice={notice} child={child} />
        </View>
        {authorId === user.id && kind !== "dispute" && (
          <IconButton
            icon="create-outline"
            label={t("common:actions.edit")}
            onPress={() => navigation.navigate("NoticeForm", { kind, childId, noticeId: id })}
          />
        )}
        {canWithdrawNotice(user, notice) && (
          <DestructiveButton
            icon="trash-outline"
            label={t("withdrawal.open")}
            question={t("withdrawal.question")}
            consequence={t(kind === "dispute" ? "withdrawal.disputeConsequence" : "withdrawal.consequence")}
            confirmLabel={t("withdrawal.confirm")}
            onConfirm={confirmWithdrawal}
          />
        )}
      </View>
      {kind === "pickup" && user.role === "manager" && !isUnsent && (
        <PickupDecisionButtons notice={notice} child={child} />
      )}
      {kind === "late" && (
        <DisputeButton className="mx-3 mb-3" childId={childId} report={{ from: date, to: date, authorId }} />
      )}
    </Card>
  );
}
