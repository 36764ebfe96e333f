import { getFullName, joinDetails, type RosterImportRow } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { Card } from "../../components/Card";
import { useScheduleFormatter } from "../../components/children/useScheduleFormatter";
import { ListRow } from "../../components/ListRow";
import { useFormatters } from "../../i18n/useFormatters";
import { EnrollmentChangeRows } from "./EnrollmentChangeRows";
import type { OptionsProps } from "./importOptions";

export function ImportedChildCard({ row, ...optionsProps }: OptionsProps & { row: RosterImportRow }): ReactElement {
  const { t } = useTranslation(["imports", "children", "common", "meals"]);
  const { formatDate } = useFormatters();
  const formatSchedule = useScheduleFormatter();
  const { schedule, endDate } = row;
  const startDate = formatDate(row.startDate);

  const periodLine = endDate
    ? t("preview.period", { startDate, endDate: formatDate(endDate) })
    : t("preview.start", { startDate });
  const isWaiting = row.status === "registered" && !row.isStartConfirmed;
  const refusedNames = [...row.guardians, ...row.contacts]
    .filter(({ canPickUp }) => !canPickUp)
    .map(({ name }) => name);
  const enrollmentLines = [
    joinDetails([row.groupName, formatSchedule(schedule)]),
    ...(row.isStartConfirmed ? [periodLine] : []),
  ];
  const lines = [
    t("preview.birth", { date: formatDate(row.birthDate) }),
    ...(row.existingChildId ? [] : enrollmentLines),
    ...row.guardians.map(({ name, email }) => (name === email ? email : `${name} · ${email}`)),
    ...row.contacts.map(({ name, phone }) => t("preview.contact", { name, phone })),
  ];

  return (
    <Card>
      <ListRow leading={<Avatar name={getFullName(row)} />} title={getFullName(row)} subtitle={lines.join("\n")}>
        {row.existingChildId !== null && <Badge icon="checkmark" tone="secondary" label={t("preview.existing")} />}
        {row.existingChildId === null && row.status !== "active" && (
          <Badge
            icon="calendar-outline"
            tone="secondary"
            label={isWaiting ? t("preview.waiting") : t(`children:statuses.${row.status}`)}
          />
        )}
        {refusedNames.length > 0 && (
          <Badge
            icon="hand-left-outline"
            tone="warning"
            label={t("preview.cannotPickUp", { names: refusedNames.join(", ") })}
          />
        )}
        {row.allergies.map(({ allergen, severity, isSeverityAssumed }) => (
          <Badge
            key={allergen}
            icon="alert-circle"
            tone="danger"
            label={t(isSeverityAssumed ? "preview.assumedAllergy" : "preview.allergy", {
              allergen,
              severity: t(`meals:severities.${severity}`),
            })}
          />
        ))}
        {row.dietRestrictions.map((description) => (
          <Badge key={description} icon="restaurant-outline" tone="warning" label={description} />
        ))}
      </ListRow>
      <EnrollmentChangeRows row={row} {...optionsProps} />
    </Card>
  );
}
