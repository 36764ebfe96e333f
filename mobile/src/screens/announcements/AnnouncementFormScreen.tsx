import {
  addDays,
  announcementEndpoints,
  buildInstant,
  getLocalDate,
  getLocalTime,
  type Announcement,
  type TaggingOptions,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useTaggingOptions } from "../../api/media";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { SwitchField } from "../../components/form/SwitchField";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { AttachmentsField } from "../../components/media/AttachmentsField";
import { Notice } from "../../components/Notice";
import type { ScreenProps } from "../../routing/screenParams";
import {
  announcementFormSchema,
  buildAnnouncementInput,
  ALL_GROUPS_ID,
  type AnnouncementFormValues,
} from "./announcementForm";
import { AudienceField } from "./AudienceField";

const DEFAULT_PUBLICATION_TIME = "08:00";

interface AnnouncementFormProps {
  /** The groups that the user can address. */
  groups: TaggingOptions["groups"];
  announcement?: Announcement;
}

function AnnouncementForm({ groups, announcement }: AnnouncementFormProps): ReactElement {
  const { t } = useTranslation("announcements");
  const { user, facility } = useSession();
  const today = useToday();
  const createAnnouncement = useEndpointMutation(announcementEndpoints.createAnnouncement);
  const updateAnnouncement = useEndpointMutation(announcementEndpoints.updateAnnouncement);

  function getValues(record: Announcement | undefined): AnnouncementFormValues {
    const {
      title = "",
      body = "",
      attachments = [],
      isUrgent = false,
      groupIds = user.role === "manager" ? [] : groups.map(({ id }) => id),
      publishAt = buildInstant(addDays(today, 1), DEFAULT_PUBLICATION_TIME, facility.timezone),
    } = record ?? {};
    return {
      title,
      body,
      attachments,
      isUrgent,
      audience: groupIds.length === 0 && user.role === "manager" ? [ALL_GROUPS_ID] : groupIds,
      isScheduled: record?.isPublished === false,
      date: getLocalDate(publishAt, facility.timezone),
      time: getLocalTime(publishAt, facility.timezone),
    };
  }

  const form = useSchemaForm(announcementFormSchema, getValues(announcement));
  const { control } = form;
  const isScheduled = useWatch({ control, name: "isScheduled" });
  const publicationLabel = isScheduled ? t("form.schedule") : t("form.publish");
  const isPublished = announcement?.isPublished ?? false;

  function saveAnnouncement(values: AnnouncementFormValues, record: Announcement | undefined): Promise<Announcement> {
    const input = buildAnnouncementInput(values, facility.timezone, record?.isPublished ?? false);
    return record
      ? updateAnnouncement.mutateAsync({ params: { id: record.id }, body: { ...input, version: record.version } })
      : createAnnouncement.mutateAsync({ body: input });
  }

  return (
    <FormScreen
      title={announcement ? t("form.edit") : t("form.add")}
      form={form}
      edit={{ record: announcement, getValues }}
      draft={{ kind: "announcement", recordId: announcement?.id ?? "new" }}
      submitLabel={isPublished ? undefined : publicationLabel}
      onSubmit={saveAnnouncement}
    >
      {isPublished ? (
        <Notice tone="primary" message={t("form.publishedNotice")} />
      ) : (
        <AudienceField control={control} groups={groups} />
      )}
      <TextField control={control} name="title" label={t("form.title")} />
      <TextField control={control} name="body" kind="multiline" label={t("form.body")} />
      <AttachmentsField control={control} name="attachments" purpose="announcement" />
      {!isPublished && (
        <>
          <SwitchField control={control} name="isUrgent" label={t("form.isUrgent")} hint={t("form.isUrgentHint")} />
          <SwitchField control={control} name="isScheduled" label={t("form.isScheduled")} />
        </>
      )}
      {!isPublished && isScheduled && (
        <>
          <DateTimeField control={control} name="date" mode="date" label={t("form.date")} />
          <DateTimeField control={control} name="time" mode="time" label={t("form.time")} />
        </>
      )}
    </FormScreen>
  );
}

function StoredAnnouncementForm({
  groups,
  announcementId,
}: Pick<AnnouncementFormProps, "groups"> & { announcementId: string }): ReactElement {
  const query = useEndpointQuery(announcementEndpoints.getAnnouncement, { params: { id: announcementId } });
  return (
    <FormLoader query={query}>
      {(announcement) => <AnnouncementForm groups={groups} announcement={announcement} />}
    </FormLoader>
  );
}

export function AnnouncementFormScreen({ route }: ScreenProps<"AnnouncementForm">): ReactElement {
  const announcementId = route.params?.announcementId;
  return (
    <FormLoader query={useTaggingOptions()}>
      {({ groups }) =>
        announcementId ? (
          <StoredAnnouncementForm groups={groups} announcementId={announcementId} />
        ) : (
          <AnnouncementForm groups={groups} />
        )
      }
    </FormLoader>
  );
}
