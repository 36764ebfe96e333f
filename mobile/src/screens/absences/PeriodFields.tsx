import type { ReactElement } from "react";
import type { ControllerFieldState } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { DateTimeControl } from "../../components/form/DateTimeField";
import { useFieldDescription } from "../../components/form/useFieldDescription";
import { useFormatters } from "../../i18n/useFormatters";

interface DateController {
  field: { name: string; value: string; onChange(date: string): void };
  fieldState: ControllerFieldState;
}

/** The first and last day of a period. The last day follows a first day that moves past it. */
export function PeriodFields({ from, to }: { from: DateController; to: DateController }): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  useFieldDescription(from.field.name, { label: t("fields.firstDay"), formatValue: formatDate });
  useFieldDescription(to.field.name, { label: t("fields.lastDay"), formatValue: formatDate });

  function changeFirstDay(date: string): void {
    from.field.onChange(date);
    if (date > to.field.value) {
      to.field.onChange(date);
    }
  }

  return (
    <>
      <DateTimeControl
        mode="date"
        label={t("fields.firstDay")}
        value={from.field.value}
        onChange={changeFirstDay}
        errorMessage={from.fieldState.error?.message}
      />
      <DateTimeControl
        mode="date"
        label={t("fields.lastDay")}
        value={to.field.value}
        onChange={to.field.onChange}
        errorMessage={to.fieldState.error?.message}
      />
    </>
  );
}
