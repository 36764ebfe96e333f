import type { AuthorizationTerms } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { FactList, type Fact } from "../../../components/FactList";
import { useFormatters } from "../../../i18n/useFormatters";

export function TermsFacts({ terms }: { terms: AuthorizationTerms }): ReactElement {
  const { t } = useTranslation("documents");
  const { formatDate, formatClockTime } = useFormatters();

  function listKindFacts(): Fact[] {
    switch (terms.kind) {
      case "photo": {
        const uses = ["app" as const, ...terms.additionalUses].map((use) => t(`terms.uses.${use}`));
        return [{ label: t("terms.photoUses"), value: uses.join("\n") }];
      }
      case "outing":
        return [
          { label: t("terms.date"), value: terms.date ? formatDate(terms.date) : t("terms.regularOutings") },
          { label: t("terms.departureTime"), value: terms.departureTime && formatClockTime(terms.departureTime) },
          { label: t("terms.returnTime"), value: terms.returnTime && formatClockTime(terms.returnTime) },
          { label: t("terms.transport"), value: t(`terms.transports.${terms.transport}`) },
        ];
      case "other":
        return [{ label: t("terms.permission"), value: terms.permission }];
    }
  }

  return <FactList facts={[...listKindFacts(), { label: t("terms.note"), value: terms.note }]} />;
}
