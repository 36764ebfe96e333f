import { isStaff, listDoseSlots, type DoseSlot, type Medication } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession, useToday } from "../../../auth/useSession";
import { Badge, type BadgeAppearance } from "../../../components/Badge";
import { Card } from "../../../components/Card";
import { Section } from "../../../components/layout/Section";
import { ListRow } from "../../../components/ListRow";
import { useFormatters } from "../../../i18n/useFormatters";
import { MissedDoseButton } from "./MissedDoseButton";

const STATE_APPEARANCES: Record<DoseSlot["state"], BadgeAppearance> = {
  open: { icon: "time-outline", tone: "secondary" },
  given: { icon: "checkmark-circle", tone: "success" },
  missed: { icon: "alert-circle", tone: "warning" },
  unexplained: { icon: "alert-circle", tone: "warning" },
};

export function DoseSlotSection({ medication }: { medication: Medication }): ReactElement {
  const { t } = useTranslation("medications");
  const { user, facility } = useSession();
  const { formatClockTime } = useFormatters();
  const buttonLabels = {
    open: t("missed.create"),
    unexplained: t("missed.explain"),
    given: false,
    missed: false,
  } as const;
  return (
    <Section title={t("slots.title")}>
      <Card>
        {listDoseSlots(medication, useToday(), facility.timezone).map(({ time, at, state }) => (
          <ListRow
            key={time}
            title={formatClockTime(time)}
            trailing={
              isStaff(user) && (
                <MissedDoseButton
                  label={buttonLabels[state]}
                  medicationId={medication.id}
                  subject={medication}
                  at={at}
                />
              )
            }
          >
            <Badge {...STATE_APPEARANCES[state]} label={t(`slots.states.${state}`)} />
          </ListRow>
        ))}
      </Card>
    </Section>
  );
}
