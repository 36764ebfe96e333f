import { randomUUID } from "node:crypto";
import { buildLabelKey, groupByDomain, type Criterion, type StoredCriterion } from "@nidelle/contracts";
import type { Domain, FacilityDomain } from "../../repositories/development/domainRepository";

/** An exact match comes first, because release 1 stored names that differ only by case or accents. */
export function findDomainByName(domains: FacilityDomain[], name: string): FacilityDomain | undefined {
  return (
    domains.find((domain) => domain.name === name) ??
    domains.find((domain) => buildLabelKey(domain.name) === buildLabelKey(name))
  );
}

/**
 * Maps each domain name of a submitted grid to a distinct domain, by the first rule that applies:
 * 1. The active domain with that name.
 * 2. The domain that its criteria had, renamed.
 * 3. The inactive domain with that name.
 * 4. A new domain.
 */
export function resolveDomains(
  criteria: Criterion[],
  previousCriteria: StoredCriterion[],
  facilityDomains: FacilityDomain[],
): Map<string, Domain> {
  const groups = groupByDomain(criteria);
  const activeDomains = facilityDomains.filter(({ isActive }) => isActive);
  const assignedIds = new Set(groups.map(({ domain }) => findDomainByName(activeDomains, domain)?.id));

  function resolveDomain(name: string, items: Criterion[]): Domain {
    const previousIds = items.map(
      (item) => item.domainId ?? previousCriteria.find(({ id }) => id === item.id)?.domainId,
    );
    const activeDomain = findDomainByName(activeDomains, name);
    if (activeDomain) {
      // Only a domain's own criteria can change its spelling.
      return previousIds.includes(activeDomain.id) ? { ...activeDomain, name } : activeDomain;
    }
    const unassignedDomains = facilityDomains.filter(({ id }) => !assignedIds.has(id));
    const domain =
      unassignedDomains.find(({ id }) => previousIds.includes(id)) ?? findDomainByName(unassignedDomains, name);
    return domain ? { ...domain, name } : { id: randomUUID(), name, starterIndex: null };
  }

  const domainsByName = new Map<string, Domain>();
  for (const { domain: name, items } of groups) {
    const domain = resolveDomain(name, items);
    assignedIds.add(domain.id);
    domainsByName.set(name, domain);
  }
  return domainsByName;
}
