import {
  developmentEndpoints,
  findMainDomainId,
  getLocalDate,
  listScoredCriteria,
  type Observation,
  type Portrait,
} from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useEndpointList } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import type { QueryState } from "../../../components/QueryContent";
import { useFormatters } from "../../../i18n/useFormatters";

export interface PeriodObservation {
  id: string;
  mainDomainId: string | undefined;
  /** The text to insert: the date with the notes, or with the levels if there are no notes. */
  paragraph: string;
  caption: string;
  /** False when the portrait already quotes the observation, or when it has only photos. */
  isInsertable: boolean;
}

/** Every observation of the portrait's period, newest first. `content` is the portrait's current text. */
export function usePeriodObservations(
  { childId, periodStart, periodEnd }: Portrait,
  content: { text: string; sections: { text: string }[] },
): QueryState<PeriodObservation[]> {
  const { t } = useTranslation("development");
  const { formatDate } = useFormatters();
  const { timezone } = useSession().facility;
  const { data, error, refetch } = useEndpointList(developmentEndpoints.listObservations, {
    query: { childId, from: periodStart, to: periodEnd },
  });
  const fullText = [content, ...content.sections].map(({ text }) => text).join("\n");
  const lines = fullText.split("\n");

  function describeObservation(observation: Observation): PeriodObservation {
    const { id, at, notes, authorName, mediaIds } = observation;
    const scoredCriteria = listScoredCriteria(observation);
    const levels = scoredCriteria.map(({ label, levelLabel }) => `${label} (${levelLabel})`).join(", ");
    const hasUnquotedLevel = scoredCriteria.some(
      ({ label, levelLabel }) => !lines.some((line) => line.includes(label) && line.includes(levelLabel)),
    );
    const summary = notes || levels || t("observations.mediaCount", { count: mediaIds.length });
    return {
      id,
      mainDomainId: findMainDomainId(observation),
      paragraph: `${formatDate(getLocalDate(at, timezone), "short")} – ${summary}`,
      caption: notes && levels ? `${authorName} · ${levels}` : authorName,
      isInsertable: notes === "" ? hasUnquotedLevel : !fullText.includes(notes),
    };
  }

  return { data: data?.map(describeObservation), error, refetch };
}
