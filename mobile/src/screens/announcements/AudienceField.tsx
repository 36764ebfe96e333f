import type { TaggingOptions } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSession } from "../../auth/useSession";
import { Chip } from "../../components/Chip";
import { FieldFrame } from "../../components/form/FieldFrame";
import { useFieldDescription } from "../../components/form/useFieldDescription";
import { toggleItem } from "../../utils/toggleItem";
import { ALL_GROUPS_ID, type AnnouncementFormValues } from "./announcementForm";

interface AudienceFieldProps {
  control: Control<AnnouncementFormValues>;
  groups: TaggingOptions["groups"];
}

/** Selects groups or, for a manager, the whole facility. */
export function AudienceField({ control, groups }: AudienceFieldProps): ReactElement {
  const { t } = useTranslation("announcements");
  const { user } = useSession();
  const { field, fieldState } = useController({ control, name: "audience" });
  const options = user.role === "manager" ? [{ id: ALL_GROUPS_ID, name: t("everyone") }, ...groups] : groups;
  const label = t("form.audience");

  function formatAudience(audience: unknown): string {
    const selectedOptions = options.filter(({ id }) => [audience].flat().includes(id));
    return selectedOptions.map(({ name }) => name).join(", ");
  }

  function toggleOption(optionId: string): void {
    const groupIds = field.value.filter((id) => groups.some((group) => group.id === id));
    field.onChange(optionId === ALL_GROUPS_ID ? [ALL_GROUPS_ID] : toggleItem(groupIds, optionId));
  }

  useFieldDescription("audience", { label, formatValue: formatAudience });
  return (
    <FieldFrame label={label} hint={t("form.audienceHint")} errorMessage={fieldState.error?.message}>
      <View role="group" aria-label={label} className="flex-row flex-wrap gap-2">
        {options.map(({ id, name }) => (
          <Chip
            key={id}
            role="checkbox"
            label={name}
            isSelected={field.value.includes(id)}
            onPress={() => toggleOption(id)}
          />
        ))}
      </View>
    </FieldFrame>
  );
}
