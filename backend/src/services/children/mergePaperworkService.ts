import { isDeepStrictEqual } from "node:util";
import { DEFAULT_FEE_TERMS, type AgreementTerms } from "@nidelle/contracts";
import * as mergePaperworkRepository from "../../repositories/children/mergePaperworkRepository";
import type { HouseholdForm } from "../../repositories/children/mergePaperworkRepository";
import type { MergeIds } from "../../repositories/children/mergeRepository";
import { archiveAgreement } from "../paperwork/agreementService";
import { archiveApplication } from "../paperwork/contributionService";
import { archiveRegistration } from "../paperwork/registrationService";
import type { ServiceContext } from "../serviceContext";

interface RepeatedForm extends HouseholdForm {
  replacementId: string;
}

const ARCHIVE_FUNCTIONS_BY_KIND = {
  agreement: archiveAgreement,
  registration: archiveRegistration,
  contribution: archiveApplication,
};

const PRICE_FIELDS = ["schedule", "feeCents", "feeUnit", "chargesClosures", "lateFeeCents", "lateFeeMinutes"] as const;
const HOURLY_PRICE_FIELDS = [...PRICE_FIELDS, "arrivalTime", "departureTime", "incrementMinutes"] as const;

function listPriceValues(terms: AgreementTerms): unknown[] {
  const completeTerms = { ...DEFAULT_FEE_TERMS, ...terms };
  return (terms.feeUnit === "hour" ? HOURLY_PRICE_FIELDS : PRICE_FIELDS).map((field) => completeTerms[field]);
}

/**
 * An agreement replaces one whose whole period it covers, unless that one is signed with other days or fees. Any other
 * form replaces only an unsigned one.
 */
function canReplaceForm(replacement: HouseholdForm, form: HouseholdForm): boolean {
  const { childId, guardianId, kind, isSigned, terms } = replacement;
  if (childId === form.childId || guardianId !== form.guardianId || kind !== form.kind) {
    return false;
  }
  if (!terms || !form.terms) {
    return !form.isSigned;
  }
  const coversPeriod = terms.startDate <= form.terms.startDate && terms.endDate >= form.terms.endDate;
  const hasSamePrice = isDeepStrictEqual(listPriceValues(terms), listPriceValues(form.terms));
  return coversPeriod && (!form.isSigned || (isSigned && hasSamePrice));
}

/** Lists the forms that would bill a guardian twice, or ask them twice, after the merge. */
export async function listRepeatedForms({ db }: ServiceContext, ids: MergeIds): Promise<RepeatedForm[]> {
  const retainedForms = new Set(await mergePaperworkRepository.listCurrentForms(db, ids));
  const repeatedForms: RepeatedForm[] = [];
  for (const form of [...retainedForms].reverse()) {
    const replacement = [...retainedForms].find((other) => canReplaceForm(other, form));
    if (replacement) {
      retainedForms.delete(form);
      repeatedForms.push({ ...form, replacementId: replacement.id });
    }
  }
  return repeatedForms;
}

export async function archiveRepeatedForms(context: ServiceContext, ids: MergeIds): Promise<void> {
  for (const { id, kind, replacementId } of await listRepeatedForms(context, ids)) {
    await ARCHIVE_FUNCTIONS_BY_KIND[kind](context, id);
    if (kind === "agreement") {
      await mergePaperworkRepository.transferStatements(context.db, id, replacementId);
    }
  }
}
