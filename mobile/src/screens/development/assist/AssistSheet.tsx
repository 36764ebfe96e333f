import {
  appendOmittedSentences,
  MAX_OBSERVATION_NOTES_LENGTH,
  type FilteredNotes,
  type SuggestionMode,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSuggestText } from "../../../api/development";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { FieldFrame } from "../../../components/form/FieldFrame";
import { ErrorNotice, Notice } from "../../../components/Notice";
import { QueryContent } from "../../../components/QueryContent";
import { Sheet } from "../../../components/Sheet";
import { TwoColumns } from "../../../components/layout/TwoColumns";
import { useFilteredNotes } from "./useFilteredNotes";

export interface AssistProps {
  childId: string;
  childFirstName: string;
  notes: string;
  modes: SuggestionMode[];
  onAccept(text: string): void;
}

interface TextPanelProps {
  label: string;
  text: string;
  hint?: string;
  isHighlighted?: boolean;
}

function TextPanel({ text, isHighlighted, ...fieldText }: TextPanelProps): ReactElement {
  return (
    <FieldFrame {...fieldText}>
      <View className={`rounded-control p-3 ${isHighlighted ? "bg-development-tint" : "bg-inset"}`}>
        <AppText>{text}</AppText>
      </View>
    </FieldFrame>
  );
}

function AssistSteps({
  childFirstName,
  notes,
  modes,
  onAccept,
  allowedText,
  omittedSentences,
}: AssistProps & FilteredNotes): ReactElement {
  const { t } = useTranslation("development");
  const { data, error, isPending, variables, mutate: suggestText } = useSuggestText();

  if (allowedText === "") {
    return <Notice tone="warning" message={t("errors.AI_NOTHING_TO_SEND")} />;
  }
  if (data) {
    const suggestedText = appendOmittedSentences(data.suggestion, [
      ...omittedSentences,
      ...(data.omittedSentences ?? []),
    ]);
    return (
      <>
        <TwoColumns
          first={<TextPanel label={t("assist.original")} text={notes} />}
          second={
            <TextPanel
              isHighlighted
              label={t("assist.suggestion")}
              text={suggestedText}
              hint={t("assist.reviewHint")}
            />
          }
        />
        <Button isLarge label={t("assist.accept")} onPress={() => onAccept(suggestedText)} />
      </>
    );
  }
  return (
    <>
      <TextPanel
        isHighlighted
        label={t("assist.textToSend")}
        text={allowedText}
        hint={t("assist.privacy", { name: childFirstName })}
      />
      {omittedSentences.length > 0 && (
        <TextPanel label={t("assist.omitted")} text={omittedSentences.join("\n")} hint={t("assist.omittedHint")} />
      )}
      <ErrorNotice error={error} />
      <View className="flex-row flex-wrap gap-2">
        {modes.map((mode) => (
          <Button
            key={mode}
            isLarge
            label={t(`assist.modes.${mode}`)}
            isLoading={isPending && variables.mode === mode}
            isDisabled={isPending && variables.mode !== mode}
            onPress={() => suggestText({ mode, notes: allowedText, childFirstName })}
            className="grow"
          />
        ))}
      </View>
    </>
  );
}

/** Nothing can be sent before the child's terms are loaded and the names are checked. */
function FilteredAssistSteps(props: AssistProps): ReactElement {
  const { childId, childFirstName, notes } = props;
  return (
    <QueryContent query={useFilteredNotes(childId, { childFirstName, notes })}>
      {(filteredNotes) => <AssistSteps key={filteredNotes.allowedText} {...props} {...filteredNotes} />}
    </QueryContent>
  );
}

/** Previews the text to send, then shows the suggestion. */
export function AssistSheet({ onClose, ...props }: AssistProps & { onClose(): void }): ReactElement {
  const { t } = useTranslation(["development", "common"]);
  return (
    <Sheet title={t("assist.title")} onClose={onClose}>
      {props.notes.length > MAX_OBSERVATION_NOTES_LENGTH ? (
        <Notice tone="warning" message={t("assist.tooLong", { limit: MAX_OBSERVATION_NOTES_LENGTH })} />
      ) : (
        <FilteredAssistSteps {...props} />
      )}
      <Button variant="text" label={t("common:actions.cancel")} onPress={onClose} />
    </Sheet>
  );
}
