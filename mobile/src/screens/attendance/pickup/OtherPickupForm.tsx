import { checkPickup, nameSchema, type PickupRules, type PickupVerdict } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../../auth/useSession";
import { Button } from "../../../components/Button";
import { TextControl } from "../../../components/form/TextField";
import { Notice } from "../../../components/Notice";
import { OverrideForm } from "./OverrideForm";
import { OverrideRequestButton } from "./OverrideRequestButton";

export interface PickupDetails {
  pickupName: string;
  overrideReason?: string;
}

interface OtherPickupFormProps {
  childId: string;
  /** The departure time that the user selected, if any. */
  at?: string;
  rules: PickupRules;
  isSubmitting: boolean;
  onSubmit(details: PickupDetails): void;
  onRestrictedName(pickupName: string): void;
  onOverrideRequested(): void;
}

export function OtherPickupForm({
  childId,
  at,
  rules,
  isSubmitting,
  onSubmit,
  onRestrictedName,
  onOverrideRequested,
}: OtherPickupFormProps): ReactElement {
  const { t } = useTranslation("attendance");
  const isManager = useSession().user.role === "manager";
  const [pickupName, setPickupName] = useState("");
  const [isChecked, setIsChecked] = useState(false);
  // Derived on each render, so that a restriction that syncs while the form is open applies at once.
  const currentVerdict = checkPickup(pickupName, rules);
  const verdict: PickupVerdict | null = isChecked && currentVerdict !== "allowed" ? currentVerdict : null;

  function changeName(name: string): void {
    setPickupName(name);
    setIsChecked(false);
  }

  function checkName(): void {
    setIsChecked(true);
    if (currentVerdict === "allowed") {
      onSubmit({ pickupName });
    } else if (currentVerdict === "restricted") {
      onRestrictedName(pickupName);
    }
  }

  return (
    <>
      <TextControl
        autoFocus
        kind="name"
        label={t("pickup.name")}
        maxLength={nameSchema.maxLength ?? undefined}
        value={pickupName}
        onChange={changeName}
      />
      {verdict === null && (
        <Button
          isLarge
          label={t("pickup.checkName")}
          isDisabled={pickupName.trim() === ""}
          isLoading={isSubmitting}
          onPress={checkName}
        />
      )}
      {verdict === "restricted" && <Notice tone="danger" message={t("errors.PICKUP_RESTRICTED", { pickupName })} />}
      {verdict === "unlisted" && <Notice tone="warning" message={t("errors.PICKUP_NOT_LISTED", { pickupName })} />}
      {verdict === "unlisted" && isManager && (
        <OverrideForm
          isSubmitting={isSubmitting}
          onSubmit={(overrideReason) => onSubmit({ pickupName, overrideReason })}
        />
      )}
      {verdict === "unlisted" && !isManager && (
        <OverrideRequestButton input={{ childId, pickupName, at }} onRequested={onOverrideRequested} />
      )}
    </>
  );
}
