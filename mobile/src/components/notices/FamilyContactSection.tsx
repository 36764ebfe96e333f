import type { ContactSubject, FamilyCall, GuardianDelivery } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSafetyProfile } from "../../api/meals";
import { useCallActions, useFamilyContact } from "../../api/notices/familyContact";
import { useSession } from "../../auth/useSession";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";
import { UnsentMark } from "../../offline/UnsentMark";
import { useUnsentEntries } from "../../offline/useOutbox";
import { Badge, type BadgeAppearance } from "../Badge";
import { Button } from "../Button";
import { Card } from "../Card";
import { DestructiveButton } from "../ConfirmDialog";
import { IconTile } from "../Icon";
import { Section } from "../layout/Section";
import { ListRow } from "../ListRow";
import { SafetyContactCard } from "../children/SafetyContactSection";
import { Notice } from "../Notice";
import { QueryContent } from "../QueryContent";
import { CallSheet } from "./CallSheet";

const DELIVERY_APPEARANCES: Record<GuardianDelivery["state"], BadgeAppearance> = {
  sending: { icon: "hourglass", tone: "secondary" },
  sent: { icon: "paper-plane", tone: "warning" },
  undelivered: { icon: "warning", tone: "warning" },
  no_account: { icon: "warning", tone: "warning" },
  seen: { icon: "checkmark-done", tone: "success" },
};

function CallRow({ subject, call }: { subject: ContactSubject; call: FamilyCall }): ReactElement {
  const { t } = useTranslation("notices");
  const { user } = useSession();
  const formatShortDateTime = useShortDateTimeFormatter();
  const { deleteCall } = useCallActions(subject);
  const entries = useUnsentEntries().filter(({ id }) => id === call.id);
  return (
    <ListRow
      leading={<IconTile name="call" tone={call.isReached ? "success" : "secondary"} />}
      title={t(call.isReached ? "contact.reachedCall" : "contact.unansweredCall", { name: call.contactName })}
      subtitle={`${formatShortDateTime(call.at)} · ${call.byUserName}`}
      trailing={
        (user.role === "manager" || user.id === call.byUserId) && (
          <DestructiveButton
            icon="trash-outline"
            label={t("contact.deleteCall")}
            question={t("contact.deleteQuestion")}
            consequence={t("contact.deleteConsequence")}
            confirmLabel={t("contact.deleteConfirm")}
            onConfirm={() => deleteCall(call)}
          />
        )
      }
    >
      <UnsentMark entries={entries} />
    </ListRow>
  );
}

/** For staff: who has seen an urgent notice, the numbers to call, and the recorded calls. Calls also work offline. */
export function FamilyContactSection({ subject }: { subject: ContactSubject }): ReactElement {
  const { t } = useTranslation("notices");
  const formatShortDateTime = useShortDateTimeFormatter();
  const profileQuery = useSafetyProfile(subject.childId);
  const { deliveries, calls } = useFamilyContact(subject);
  const [isRecording, setIsRecording] = useState(false);
  const isReached = deliveries.some(({ state }) => state === "seen") || calls.some((call) => call.isReached);
  const hasNoAccount = deliveries.every(({ state }) => state === "no_account");

  function renderDelivery(contactId: string): ReactElement | undefined {
    const delivery = deliveries.find(({ userId }) => userId === contactId);
    const time = delivery?.seenAt && formatShortDateTime(delivery.seenAt);
    return (
      delivery && (
        <Badge {...DELIVERY_APPEARANCES[delivery.state]} label={t(`contact.states.${delivery.state}`, { time })} />
      )
    );
  }

  return (
    <Section title={t("contact.section")}>
      <QueryContent query={profileQuery}>
        {(profile) => (
          <View className="gap-2">
            {deliveries.length > 0 && !isReached && (
              <Notice tone="warning" message={t(hasNoAccount ? "contact.noAccount" : "contact.unseen")} />
            )}
            <SafetyContactCard profile={profile} renderBadge={renderDelivery} />
            {calls.length > 0 && (
              <Card>
                {calls.map((call) => (
                  <CallRow key={call.id} subject={subject} call={call} />
                ))}
              </Card>
            )}
            <Button
              variant="tonal"
              icon="create-outline"
              label={t("contact.recordCall")}
              onPress={() => setIsRecording(true)}
            />
            {isRecording && <CallSheet subject={subject} profile={profile} onClose={() => setIsRecording(false)} />}
          </View>
        )}
      </QueryContent>
    </Section>
  );
}
