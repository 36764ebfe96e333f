import {
  datePeriodSchema,
  formatCsv,
  getLocalTime,
  joinDetails,
  roomEndpoints,
  type CsvCell,
  type DatePeriod,
  type StaffDay,
  type StaffEvent,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useApiClient } from "../../../api/useApi";
import { useSession } from "../../../auth/useSession";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormSheet } from "../../../components/form/FormSheet";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { useAdapters } from "../../../runtime/useRuntime";

export function HoursExportSheet({ period, onClose }: { period: DatePeriod; onClose(): void }): ReactElement {
  const { t } = useTranslation(["rooms", "common"]);
  const api = useApiClient();
  const { user, facility } = useSession();
  const { spreadsheets } = useAdapters();
  const form = useSchemaForm(datePeriodSchema, period);

  function getTime(event: StaffEvent | undefined): string | null {
    return event ? getLocalTime(event.at, facility.timezone) : null;
  }

  function buildRow({ userName, date, events, breakMinutes, workedMinutes, isDepartureMissing }: StaffDay): CsvCell[] {
    const lastEvent = events.at(-1);
    const departureTime = lastEvent?.type === "departure" ? getTime(lastEvent) : null;
    const notes = [isDepartureMissing && t("hours.missingDeparture"), ...events.map((event) => event.correctionReason)];
    const note = joinDetails(notes);
    return [userName, date, getTime(events[0]), departureTime, breakMinutes, workedMinutes / 60, note];
  }

  async function exportCsv(query: DatePeriod): Promise<void> {
    const { items } = await api.callEndpoint(roomEndpoints.listStaffDays, { query });
    const header = [
      t("fields.person"),
      t("common:fields.date"),
      t("eventTypes.arrival"),
      t("eventTypes.departure"),
      t("fields.breakMinutes"),
      t("fields.workedHours"),
      t("fields.note"),
    ];
    await spreadsheets.saveCsvFile(
      t("hours.fileName", query),
      formatCsv([header, ...items.map(buildRow)], user.language),
    );
  }

  return (
    <FormSheet
      title={t("hours.exportTitle")}
      submitLabel={t("hours.exportAction")}
      form={form}
      onSubmit={exportCsv}
      onClose={onClose}
    >
      <DateTimeField control={form.control} name="from" mode="date" label={t("fields.from")} />
      <DateTimeField control={form.control} name="to" mode="date" label={t("fields.to")} />
    </FormSheet>
  );
}
