import {
  getNextAllowedInstant,
  isSameAccidentDose,
  listNamedIngredientKeys,
  medicationEndpoints,
  truncateToMinute,
  type CreateAccidentReportInput,
  type CreateDoseInput,
  type CreateMissedDoseInput,
  type Medication,
  type MedicationGiver,
  type RelatedDose,
} from "@nidelle/contracts";
import type { UseQueryResult } from "@tanstack/react-query";
import type { SubmissionResult } from "../offline/outbox";
import type { OutboxEntry, OutboxKind } from "../offline/outboxEntry";
import { useOutbox, usePendingEntries } from "../offline/useOutbox";
import { useAdapters } from "../runtime/useRuntime";
import { useEndpointList } from "./useEndpoint";

const CREATE_DOSE: OutboxKind<typeof medicationEndpoints.createDose, CreateDoseInput> = {
  name: "dose.create",
  endpoint: medicationEndpoints.createDose,
};

const CREATE_MISSED_DOSE: OutboxKind<typeof medicationEndpoints.createMissedDose, CreateMissedDoseInput> = {
  name: "missedDose.create",
  endpoint: medicationEndpoints.createMissedDose,
};

type DoseInput = CreateDoseInput | CreateMissedDoseInput;
export type DoseSubject = Pick<Medication, "childId" | "childName" | "name">;

interface QueuedDose extends Pick<RelatedDose, "id" | "kind" | "at" | "byUserName" | "accidentEndAt"> {
  medicationId: string;
}

export function useMedicationGivers(): UseQueryResult<MedicationGiver[]> {
  return useEndpointList(medicationEndpoints.listMedicationGivers, { query: {} });
}

/** Returns a function that persists a given or a missed dose in the outbox. */
export function useSubmitDose(): (subject: DoseSubject, input: DoseInput) => Promise<SubmissionResult> {
  const outbox = useOutbox();
  const { generateUuid } = useAdapters();
  return ({ childId, childName, name }, input) => {
    const id = generateUuid();
    const entry = { id, orderingKey: childId };
    const values = { childName, name };
    return "reason" in input
      ? outbox.submitEntry(CREATE_MISSED_DOSE, {
          ...entry,
          body: { ...input, id },
          description: { key: "medications:missed.outboxEntry", values },
        })
      : outbox.submitEntry(CREATE_DOSE, {
          ...entry,
          body: { ...input, id },
          description: { key: "medications:dose.outboxEntry", values },
        });
  };
}

/** This device's doses that are unsent, or that were sent after `dataUpdatedAt`. */
export function useQueuedDoses(dataUpdatedAt?: number): QueuedDose[] {
  const entries: OutboxEntry<DoseInput>[] = [
    ...usePendingEntries(CREATE_DOSE, dataUpdatedAt),
    ...usePendingEntries(CREATE_MISSED_DOSE, dataUpdatedAt),
  ];
  return entries.map(({ id, body, createdAt, author }) => ({
    id,
    medicationId: body.medicationId,
    kind: "reason" in body ? "missed" : "given",
    at: truncateToMinute(body.at ?? createdAt),
    byUserName: author.name,
  }));
}

/** The doses of `medication` that this device's unsent accident reports name. */
export function listQueuedAccidentDoses(
  medication: Medication,
  reports: OutboxEntry<CreateAccidentReportInput>[],
): QueuedDose[] {
  return reports
    .filter(({ body }) => body.childId === medication.childId)
    .filter(({ body }) =>
      listNamedIngredientKeys(body.firstAid, [medication]).some((key) => medication.ingredientKeys.includes(key)),
    )
    .map(({ id, body, author }) => {
      const at = truncateToMinute(body.at);
      return { id, medicationId: medication.id, kind: "given", at, accidentEndAt: at, byUserName: author.name };
    });
}

function omitRegisteredAccidentDoses(doses: RelatedDose[]): RelatedDose[] {
  const entries = doses.filter(({ kind, accidentEndAt }) => kind === "given" && !accidentEndAt);
  return doses.filter((dose) => !entries.some(({ at }) => isSameAccidentDose(dose, at)));
}

/** Adds the queued doses of the same ingredient to `medication`. `medications` has the ingredients of the others. */
export function applyQueuedDoses(
  medication: Medication,
  queuedDoses: QueuedDose[],
  medications: Medication[],
): Medication {
  const { childId, ingredientKeys, minIntervalMinutes } = medication;
  const relatedMedications = [medication, ...medications].filter(
    (other) =>
      other === medication ||
      (other.childId === childId && other.ingredientKeys.some((key) => ingredientKeys.includes(key))),
  );
  const newDoses = queuedDoses.flatMap(({ medicationId, ...dose }): RelatedDose[] => {
    const source = relatedMedications.find(({ id }) => id === medicationId);
    if (!source || medication.recentDoses.some(({ id }) => id === dose.id)) {
      return [];
    }
    return [
      {
        ...dose,
        minIntervalMinutes: Math.max(source.minIntervalMinutes, minIntervalMinutes),
        isSameTreatment: source === medication,
      },
    ];
  });
  if (newDoses.length === 0) {
    return medication;
  }

  const recentDoses = omitRegisteredAccidentDoses([...medication.recentDoses, ...newDoses]).sort((first, second) =>
    first.at.localeCompare(second.at),
  );
  const lastDose = recentDoses.filter(({ kind }) => kind !== "missed").at(-1);
  return {
    ...medication,
    recentDoses,
    ...(lastDose && {
      lastDoseAt: lastDose.at,
      lastDoseByUserName: lastDose.byUserName,
      isLastDoseUnconfirmed: Boolean(lastDose.accidentEndAt),
      nextAllowedAt: getNextAllowedInstant(lastDose),
    }),
  };
}
