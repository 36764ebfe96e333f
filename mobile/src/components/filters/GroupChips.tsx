import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { ChipGroup, type SingleChoiceProps } from "../Chip";

/** A filter in which null selects every group. It renders nothing for fewer than two groups. */
export function GroupChips({
  options,
  ...selection
}: Omit<SingleChoiceProps<string | null>, "label">): ReactElement | null {
  const { t } = useTranslation();
  if (options.length < 2) {
    return null;
  }
  const allGroupsOption = { value: null, label: t("fields.allGroups") };
  return <ChipGroup isScrollable label={t("fields.group")} options={[allGroupsOption, ...options]} {...selection} />;
}
