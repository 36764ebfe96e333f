import { needsTotpSetup, type Identity } from "@nidelle/contracts";
import { DomainError } from "../domainError";

export function assertTotpRequirementMet(identity: Identity): void {
  if (needsTotpSetup(identity)) {
    throw new DomainError(
      "TOTP_SETUP_REQUIRED",
      `The facility has isStaffTotpRequired=true, and user id=${identity.user.id} has isTotpEnabled=false`,
    );
  }
}

export function assertTotpEnabled({ id, isTotpEnabled }: Identity["user"]): void {
  if (!isTotpEnabled) {
    throw new DomainError("TOTP_NOT_ENABLED", `User id=${id} has isTotpEnabled=false`);
  }
}
