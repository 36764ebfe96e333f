import {
  getFullName,
  getMedicationRestriction,
  listChildIdsWithoutConsent,
  listDoseSlots,
  listEffectiveAllergies,
  type RosterChild,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRoster } from "../../api/attendance/queries";
import { useSafetyProfiles } from "../../api/meals";
import { useCachedMedications, useLocalMedicationState } from "../../api/medications";
import { useOutingConsents } from "../../api/rollCalls/queries";
import { useSession, useToday } from "../../auth/useSession";
import { useRosterEntries } from "../../components/attendance/rosterEntries";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { RowSection } from "../../components/layout/Section";
import { ListRow } from "../../components/ListRow";
import { MedicationStatusBadge } from "../../components/medications/MedicationStatusBadge";
import { Notice } from "../../components/Notice";
import { useFormatters } from "../../i18n/useFormatters";

function ConsentNotice({ presentChildren }: { presentChildren: RosterChild[] }): ReactElement {
  const { t } = useTranslation("rollCalls");
  const consents = useOutingConsents();
  const today = useToday();
  if (!consents) {
    return <Notice tone="warning" message={t("outing.unknownConsents")} />;
  }
  const flaggedIds = listChildIdsWithoutConsent(
    consents,
    presentChildren.map(({ id }) => id),
    today,
  );
  const flaggedNames = presentChildren.filter(({ id }) => flaggedIds.includes(id)).map(getFullName);
  return flaggedNames.length > 0 ? (
    <Notice tone="danger" title={t("outing.noConsent")} message={flaggedNames.join(", ")} />
  ) : (
    <Notice tone="success" message={t("outing.allConsents")} />
  );
}

/** A family can have left an auto-injector without adding it to the medications. */
function AnaphylaxisNotice({ presentChildren }: { presentChildren: RosterChild[] }): ReactElement | null {
  const { t } = useTranslation("rollCalls");
  const profiles = useSafetyProfiles().data ?? [];
  const injectors = useCachedMedications()?.filter(({ ingredientKeys }) => ingredientKeys.includes("epinephrine"));
  const anaphylacticChildIds = profiles
    .filter(({ allergies }) => listEffectiveAllergies(allergies).some(({ severity }) => severity === "anaphylactic"))
    .map(({ id }) => id);
  const names = presentChildren
    .filter(({ id }) => anaphylacticChildIds.includes(id) && !injectors?.some(({ childId }) => childId === id))
    .map(getFullName);
  return names.length > 0 ? <Notice tone="danger" title={t("outing.noInjector")} message={names.join(", ")} /> : null;
}

/** Rescue medications first, then those that are given as needed or that still have a dose today. */
function MedicationSection({ presentChildren }: { presentChildren: RosterChild[] }): ReactElement {
  const { t } = useTranslation("rollCalls");
  const { formatClockTime } = useFormatters();
  const { timezone } = useSession().facility;
  const today = useToday();
  const cachedMedications = useCachedMedications();
  const items = useLocalMedicationState(cachedMedications ?? [])
    .filter(({ childId }) => presentChildren.some(({ id }) => id === childId))
    .map((medication) => ({
      ...medication,
      openSlots: listDoseSlots(medication, today, timezone).filter(({ state }) => state === "open"),
      restriction: getMedicationRestriction(medication, today),
    }))
    .filter(
      ({ isRescue, restriction, doseTimes, openSlots }) =>
        isRescue || (!restriction && (doseTimes.length === 0 || openSlots.length > 0)),
    )
    .sort((first, second) => Number(second.isRescue) - Number(first.isRescue));

  return (
    <RowSection
      title={t("outing.medications")}
      emptyText={cachedMedications ? t("outing.noMedications") : t("outing.unknownMedications")}
    >
      {items.map(({ id, childId, childName, name, dose, doseTimes, isRescue, openSlots, restriction }) => (
        <ListRow
          key={id}
          leading={<Avatar personId={childId} name={childName} />}
          title={`${name} · ${dose}`}
          subtitle={childName}
        >
          {isRescue && <Badge icon="medkit" tone="danger" label={t("outing.rescue")} />}
          {!isRescue && doseTimes.length === 0 && <Badge icon="medkit" tone="primary" label={t("outing.asNeeded")} />}
          {openSlots.map(({ time }) => (
            <Badge key={time} icon="time" tone="warning" label={t("outing.dose", { time: formatClockTime(time) })} />
          ))}
          {restriction && <MedicationStatusBadge status={{ kind: restriction }} />}
        </ListRow>
      ))}
    </RowSection>
  );
}

/** What to verify before the children who are in the group's room leave the facility. */
export function OutingChecklist({ groupId }: { groupId: string }): ReactElement {
  const { t } = useTranslation("rollCalls");
  const presentChildren = useRosterEntries(useRoster().data).filter(({ location }) => location?.id === groupId);
  if (presentChildren.length === 0) {
    return <Notice tone="primary" message={t("emptyHint")} />;
  }
  return (
    <>
      <ConsentNotice presentChildren={presentChildren} />
      <AnaphylaxisNotice presentChildren={presentChildren} />
      <MedicationSection presentChildren={presentChildren} />
    </>
  );
}
