import {
  buildEndpointPath,
  mealEndpoints,
  type CreateMealCheckInput,
  type Meal,
  type MealCheck,
  type MealHomeSection,
  type MealPlate,
} from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useHome } from "../../api/home";
import type { ApiMutation } from "../../api/useApi";
import { useSuccessHaptic } from "../../components/SuccessFeedback";
import type { SubmissionResult } from "../../offline/outbox";
import type { OutboxEntry, OutboxKind } from "../../offline/outboxEntry";
import { useOutbox, usePendingEntries } from "../../offline/useOutbox";
import { useAdapters } from "../../runtime/useRuntime";

export type PlateConfirmation = Pick<CreateMealCheckInput, "substitution" | "fitsDiet" | "ingredientsChecked">;
type QueuedCheck = PlateConfirmation & Required<Omit<CreateMealCheckInput, keyof PlateConfirmation>>;

/** What the educator saw. The check does not count if the meal or the child's needs have changed since. */
export interface PlateSnapshot {
  meal: Meal;
  plate: MealPlate;
}

const CHECK_PLATE: OutboxKind<typeof mealEndpoints.createMealCheck, QueuedCheck> = {
  name: "meals.checkPlate",
  endpoint: mealEndpoints.createMealCheck,
};

const CANCEL_CHECK: OutboxKind<typeof mealEndpoints.cancelMealCheck> = {
  name: "meals.cancelCheck",
  endpoint: mealEndpoints.cancelMealCheck,
};

export function useCheckPlate({ meal, plate }: PlateSnapshot): ApiMutation<PlateConfirmation, SubmissionResult> {
  const outbox = useOutbox();
  const { generateUuid } = useAdapters();
  const playHaptic = useSuccessHaptic();
  const { childId, dietaryVersion, room } = plate;
  return useMutation({
    mutationFn(confirmation) {
      const id = generateUuid();
      return outbox.submitEntry(CHECK_PLATE, {
        id,
        params: { id: meal.id },
        body: { ...confirmation, id, childId, dietaryVersion, room, mealVersion: meal.version },
        orderingKey: childId,
        description: { key: "meals:outbox.check", values: { name: plate.firstName } },
      });
    },
    onSuccess: playHaptic,
  });
}

/** The mutation's input is the id of the check. */
export function useCancelCheck({ childId, firstName }: MealPlate): ApiMutation<string, SubmissionResult> {
  const outbox = useOutbox();
  return useMutation({
    mutationFn: (checkId) =>
      outbox.submitEntry(CANCEL_CHECK, {
        targetId: checkId,
        params: { id: checkId },
        body: {},
        orderingKey: childId,
        description: { key: "meals:outbox.cancellation", values: { name: firstName } },
      }),
  });
}

export function useUnsentPlateEntries(childId: string): OutboxEntry[] {
  return [...usePendingEntries(CHECK_PLATE), ...usePendingEntries(CANCEL_CHECK)].filter(
    ({ orderingKey }) => orderingKey === childId,
  );
}

/** The checks of `section` with the queued checks and cancellations applied. A plate's latest check is first. */
export function usePlateChecks({ meals, checks }: MealHomeSection): MealCheck[] {
  const { dataUpdatedAt } = useHome();
  const checkEntries = usePendingEntries(CHECK_PLATE, dataUpdatedAt).filter(
    (entry) => !checks.some(({ id }) => id === entry.id),
  );
  const cancelledIds = usePendingEntries(CANCEL_CHECK, dataUpdatedAt).map(({ targetId }) => targetId);

  function listQueuedChecks(meal: Meal): MealCheck[] {
    return checkEntries
      .filter(({ url }) => url === buildEndpointPath(CHECK_PLATE.endpoint, meal))
      .map(({ author, body, createdAt }) => ({
        fitsDiet: false,
        ingredientsChecked: false,
        ...body,
        mealId: meal.id,
        checkedBy: author.id,
        checkedByName: author.name,
        checkedAt: createdAt,
        substitution: body.substitution || null,
        voidReason: body.mealVersion === meal.version ? null : "meal_changed",
      }));
  }

  return [...meals.flatMap(listQueuedChecks).reverse(), ...checks].map((check) =>
    cancelledIds.includes(check.id) ? { ...check, voidReason: "cancelled" } : check,
  );
}
