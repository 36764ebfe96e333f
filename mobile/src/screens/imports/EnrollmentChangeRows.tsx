import type { RosterImportRow } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useScheduleFormatter } from "../../components/children/useScheduleFormatter";
import { useFormatters } from "../../i18n/useFormatters";
import type { OptionsProps } from "./importOptions";
import { RowChoiceCheckbox } from "./RowChoiceCheckbox";

export function EnrollmentChangeRows({ row, ...optionsProps }: OptionsProps & { row: RosterImportRow }): ReactElement {
  const { t } = useTranslation("imports");
  const { formatDate } = useFormatters();
  const formatSchedule = useScheduleFormatter();
  const { group, schedule, endDate } = row.changes;
  const choiceProps = { ...optionsProps, rowNumber: row.rowNumber };

  return (
    <>
      {group && (
        <RowChoiceCheckbox
          {...choiceProps}
          name="groupChangeRows"
          title={t("changes.group", { value: group.to })}
          subtitle={t("changes.current", { value: group.from })}
        />
      )}
      {schedule && (
        <RowChoiceCheckbox
          {...choiceProps}
          name="scheduleChangeRows"
          title={t("changes.schedule", { value: formatSchedule(schedule.to) })}
          subtitle={t("changes.current", { value: formatSchedule(schedule.from) })}
        />
      )}
      {endDate && (
        <RowChoiceCheckbox
          {...choiceProps}
          name="endDateChangeRows"
          title={t("changes.endDate", { value: formatDate(endDate.to) })}
          subtitle={endDate.from ? t("changes.current", { value: formatDate(endDate.from) }) : t("changes.noEndDate")}
        />
      )}
    </>
  );
}
