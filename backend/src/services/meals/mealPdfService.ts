import {
  addDays,
  getWeekStart,
  hasDietaryNeeds,
  isMealManager,
  MAX_PAGE_SIZE,
  type SafetyProfile,
} from "@nidelle/contracts";
import { buildAllergyPosterPdfContent } from "../../pdf/meals/allergyPosterPdf";
import { buildMenuPdfContent } from "../../pdf/meals/menuPdf";
import { createMealRedactor } from "../../policies/mealPolicy";
import * as mealCheckRepository from "../../repositories/meals/mealCheckRepository";
import * as mealRepository from "../../repositories/meals/mealRepository";
import * as safetyProfileRepository from "../../repositories/meals/safetyProfileRepository";
import { mergePdfFiles, renderPdf } from "../../workers/pdfTasks";
import type { ServiceContext } from "../serviceContext";

/** The menu is posted for all families, so it has no answer about a particular child. */
export async function renderMenu(context: ServiceContext, date: string): Promise<Buffer> {
  const from = getWeekStart(date);
  const { items } = await mealRepository.listMeals(context.db, context, {
    from,
    to: addDays(from, 6),
    limit: MAX_PAGE_SIZE,
  });
  const meals = items.map(createMealRedactor(context.facility, []));
  return renderPdf(context, buildMenuPdfContent(context, from, meals));
}

function removeActionPlans(profile: SafetyProfile): SafetyProfile {
  return { ...profile, allergies: profile.allergies.map((allergy) => ({ ...allergy, action: "" })) };
}

/**
 * A room has a poster only if all of its children are in scope, because an incomplete one would mislead. The kitchen
 * permission gives no access to the action plans of other groups.
 */
export async function renderAllergyPosters(context: ServiceContext): Promise<Buffer> {
  const { db, today } = context;
  const children = await mealCheckRepository.listChildLocations(db, { ...context, isFacilityWide: true }, today);
  const accessibleChildIds = (await mealCheckRepository.listChildLocations(db, context, today)).map(
    ({ childId }) => childId,
  );
  const profiles = (
    await safetyProfileRepository.listProfiles(
      db,
      children.map(({ childId }) => childId),
    )
  )
    .filter(hasDietaryNeeds)
    .map((profile) => (accessibleChildIds.includes(profile.id) ? profile : removeActionPlans(profile)))
    .sort((first, second) => first.firstName.localeCompare(second.firstName, "fr"));

  const posters = [...new Set(children.flatMap(({ groupRoom }) => groupRoom ?? []))].sort().flatMap((room) => {
    const childIds = children.filter(({ groupRoom }) => groupRoom === room).map(({ childId }) => childId);
    const isInScope = isMealManager(context.actor) || childIds.every((childId) => accessibleChildIds.includes(childId));
    return isInScope ? { room, profiles: profiles.filter(({ id }) => childIds.includes(id)) } : [];
  });
  if (posters.length === 0) {
    return renderPdf(context, buildAllergyPosterPdfContent(context, today));
  }
  return mergePdfFiles(context, posters, (poster) =>
    renderPdf(context, buildAllergyPosterPdfContent(context, today, poster)),
  );
}
