import { buildLabelKey, criterionSchema, domainNameSchema, groupByDomain, type Criterion } from "@nidelle/contracts";
import { z } from "zod";
import { moveItem } from "../../../utils/moveItem";

export const criterionFormSchema = criterionSchema.extend({ appliesScaleToAll: z.boolean() });
export type CriterionFormValues = z.infer<typeof criterionFormSchema>;

export function buildDomainFormSchema(otherDomains: string[]): z.ZodType<{ name: string }, { name: string }> {
  return z.object({
    name: domainNameSchema.refine((name) => !otherDomains.map(buildLabelKey).includes(buildLabelKey(name)), {
      params: { code: "DOMAIN_DUPLICATED" },
    }),
  });
}

export function moveDomain(criteria: Criterion[], index: number, targetIndex: number): Criterion[] {
  return moveItem(groupByDomain(criteria), index, targetIndex).flatMap(({ items }) => items);
}

export function replaceDomainCriteria(criteria: Criterion[], domain: string, replacements: Criterion[]): Criterion[] {
  return groupByDomain(criteria).flatMap((group) => (group.domain === domain ? replacements : group.items));
}

/** Replaces the criterion with the same id, or adds it at the end of its domain. */
export function upsertCriterion(
  criteria: Criterion[],
  { appliesScaleToAll, ...criterion }: CriterionFormValues,
): Criterion[] {
  const nextCriteria = criteria.some(({ id }) => id === criterion.id)
    ? criteria.map((item) => (item.id === criterion.id ? criterion : item))
    : [...criteria, criterion];
  return groupByDomain(nextCriteria)
    .flatMap(({ items }) => items)
    .map((item) => (appliesScaleToAll ? { ...item, scale: criterion.scale } : item));
}

/** After a merge, a criterion that one edit added can still have the domain name that the other edit replaced. */
export function alignDomainNames(criteria: Criterion[], initialCriteria: Criterion[]): Criterion[] {
  const retainedCriteria = criteria.filter((criterion) => initialCriteria.some(({ id }) => id === criterion.id));
  return criteria.map((criterion) => {
    if (retainedCriteria.includes(criterion) || !criterion.domainId) {
      return criterion;
    }
    const sibling = retainedCriteria.find(({ domainId }) => domainId === criterion.domainId);
    return { ...criterion, domain: sibling?.domain ?? criterion.domain };
  });
}
