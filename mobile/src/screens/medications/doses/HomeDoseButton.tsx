import {
  buildInstant,
  getLocalTime,
  MAX_DOSE_NOTE_LENGTH,
  medicationEndpoints,
  type Medication,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession, useToday } from "../../../auth/useSession";
import { Button } from "../../../components/Button";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { DateTimeControl } from "../../../components/form/DateTimeField";
import { TextControl } from "../../../components/form/TextField";
import { useCurrentTime } from "../../../runtime/useCurrentTime";
import { DoseSubjectRow } from "./DoseSubjectRow";

function HomeDoseDialog({ medication, onClose }: { medication: Medication; onClose(): void }): ReactElement {
  const { t } = useTranslation(["medications", "common"]);
  const { timezone } = useSession().facility;
  const createHomeDose = useEndpointMutation(medicationEndpoints.createHomeDose);
  const [date, setDate] = useState(useToday());
  const [time, setTime] = useState(getLocalTime(useCurrentTime(), timezone));
  const [note, setNote] = useState("");
  return (
    <ConfirmDialog
      question={t("homeDose.question")}
      consequence={t("homeDose.consequence")}
      confirmLabel={t("homeDose.confirm")}
      onConfirm={() =>
        createHomeDose.mutateAsync({
          body: { medicationId: medication.id, at: buildInstant(date, time, timezone), note },
        })
      }
      onClose={onClose}
    >
      <DoseSubjectRow subject={medication} detail={medication.dose} />
      <DateTimeControl mode="date" label={t("common:fields.date")} value={date} onChange={setDate} />
      <DateTimeControl mode="time" label={t("common:fields.time")} value={time} onChange={setTime} />
      <TextControl label={t("dose.note")} maxLength={MAX_DOSE_NOTE_LENGTH} value={note} onChange={setNote} />
    </ConfirmDialog>
  );
}

export function HomeDoseButton({ medication }: { medication: Medication }): ReactElement {
  const { t } = useTranslation("medications");
  const [isDialogOpen, setIsDialogOpen] = useState(false);
  return (
    <>
      <Button variant="tonal" icon="home-outline" label={t("homeDose.create")} onPress={() => setIsDialogOpen(true)} />
      {isDialogOpen && <HomeDoseDialog medication={medication} onClose={() => setIsDialogOpen(false)} />}
    </>
  );
}
