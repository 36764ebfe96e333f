import type { ReactElement } from "react";
import { useMutation } from "@tanstack/react-query";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useRoster } from "../../api/attendance/queries";
import { useProvisionalRollCall } from "../../api/rollCalls/provisionalChecks";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { ErrorNotice, Notice } from "../../components/Notice";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import { RollCallProgress } from "../../components/rollCalls/RollCallProgress";
import { useConnectionStatus } from "../../realtime/useSocket";
import { FaceTile } from "./FaceTile";
import { LockLayout } from "./LockLayout";

interface LockedRollCallProps {
  /** Undefined while there is no provisional check. */
  onConfirm?: () => void;
  onBack(): void;
}

/** Anyone can open it, so it shows only faces and first names. */
export function LockedRollCall({ onConfirm, onBack }: LockedRollCallProps): ReactElement {
  const { t } = useTranslation("rollCalls");
  const rosterQuery = useRoster();
  const isOffline = useConnectionStatus() === "offline";
  const { people, togglePerson } = useProvisionalRollCall();
  const toggle = useMutation({ mutationFn: togglePerson });

  return (
    <LockLayout
      title={t("provisional.title")}
      subtitle={t("instructions")}
      onBack={onBack}
      footer={
        <>
          <RollCallProgress people={people} />
          <Button label={t("provisional.confirmWithPin")} isDisabled={!onConfirm} onPress={() => onConfirm?.()} />
        </>
      }
    >
      {isOffline && <Notice tone="warning" message={t("offline")} />}
      <ErrorNotice error={toggle.error} />
      <View className="flex-row flex-wrap gap-2">
        {people.map((person) => (
          <FaceTile
            key={person.id}
            personId={person.id}
            name={person.firstName}
            isChecked={person.checkedAt !== null}
            onPress={() => toggle.mutate(person)}
          >
            {/* The line is always present, so that a check does not move the tiles below. */}
            <AppText variant="caption" color="secondary" className="min-h-5">
              {person.isProvisional ? t("provisional.badge") : person.kind === "staff" && t("staff")}
            </AppText>
          </FaceTile>
        ))}
      </View>
      {people.length === 0 && (
        <QueryContent query={rosterQuery}>
          {() => <Placeholder icon="exit-outline" title={t("empty")} message={t("emptyHint")} />}
        </QueryContent>
      )}
    </LockLayout>
  );
}
