import type { PaperworkHomeSection } from "@nidelle/contracts";
import { getManagerSection } from "../../repositories/paperwork/paperworkHomeRepository";
import type { ServiceContext } from "../serviceContext";

const EMPTY_SECTION: PaperworkHomeSection = {
  unreviewedAccidentCount: 0,
  unconfirmedStartCount: 0,
  signedRegistrationCount: 0,
  undecidedContributionCount: 0,
  childFileCount: 0,
  completeFileCount: 0,
  missingRateYear: null,
  missingSetupSteps: [],
};

export async function getHomeSection({ db, actor, today }: ServiceContext): Promise<PaperworkHomeSection> {
  return actor.role === "manager" ? getManagerSection(db, actor.facilityId, today) : EMPTY_SECTION;
}
