import type { MediaDetails } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable } from "react-native";
import { AppText } from "../AppText";
import { Avatar } from "../Avatar";
import { Badge } from "../Badge";
import { Card } from "../Card";
import { ListRow } from "../ListRow";
import { Notice } from "../Notice";
import { Sheet } from "../Sheet";

const MAX_INLINE_NAME_COUNT = 2;

/** Tells a reader why `media` is withheld, and staff from which guardians. */
export function WithheldMediaNote({
  media: { hiddenFrom, hasOtherChild, hasHiddenFrames },
}: {
  media: MediaDetails;
}): ReactElement | null {
  const { t } = useTranslation("media");
  const [isOpen, setIsOpen] = useState(false);
  if (hasHiddenFrames) {
    return <Notice tone="warning" message={t("withheld.hiddenFramesReason")} />;
  }
  if (!hiddenFrom) {
    return null;
  }

  const { guardians, totalCount } = hiddenFrom;
  const unnamedCount = totalCount - guardians.length;
  const label =
    unnamedCount === 0 && totalCount <= MAX_INLINE_NAME_COUNT
      ? t("withheld.names", { names: guardians.map(({ name }) => name).join(", ") })
      : t("withheld.count", { count: totalCount });

  return (
    <>
      <Pressable role="button" onPress={() => setIsOpen(true)} className="min-h-11 justify-center active:opacity-60">
        <Badge icon="eye-off-outline" tone="warning" label={label} />
      </Pressable>
      {isOpen && (
        <Sheet title={t("withheld.count", { count: totalCount })} onClose={() => setIsOpen(false)}>
          <AppText>{t(hasOtherChild ? "withheld.otherChildReason" : "withheld.consentReason")}</AppText>
          {guardians.length > 0 && (
            <Card>
              {guardians.map(({ id, name }) => (
                <ListRow key={id} leading={<Avatar personId={id} name={name} />} title={name} />
              ))}
            </Card>
          )}
          {unnamedCount > 0 && (
            <AppText color="secondary">{t("withheld.unnamedCount", { count: unnamedCount })}</AppText>
          )}
        </Sheet>
      )}
    </>
  );
}
