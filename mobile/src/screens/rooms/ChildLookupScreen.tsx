import { deriveAttendanceDay, getFullName, joinDetails, MIN_LOOKUP_SEARCH_LENGTH } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../../components/AppText";
import { useUndoableRecording } from "../../components/attendance/useUndoableRecording";
import { Avatar, FaceImage } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { SearchInput } from "../../components/filters/SearchInput";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { ListRow } from "../../components/ListRow";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import { countMissingRoomStaff, useRoomStates, type RoomState } from "../../components/rooms/roomStates";
import { useToast } from "../../components/Toast";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useDebouncedValue } from "../../utils/useDebouncedValue";
import { useDoubleTapGuard } from "../../utils/useDoubleTapGuard";
import { useChildLookup, type LookupChild } from "./useChildLookup";

const SEARCH_DELAY_MS = 250;
const FACE_SIZE_DP = 56;

interface LookupRowProps {
  child: LookupChild;
  rooms: RoomState[];
  /** The room that receives the child. */
  groupId: string;
}

function LookupRow({ child, rooms, groupId }: LookupRowProps): ReactElement {
  const { t } = useTranslation("rooms");
  const navigation = useAppNavigation();
  const { showError } = useToast();
  const { runAction } = useDoubleTapGuard();
  const recording = useUndoableRecording(child);

  const findRoom = (id: string | null): RoomState | undefined => rooms.find(({ group }) => group.id === id);
  const name = getFullName(child);
  const { isPresent, locationGroupId } = deriveAttendanceDay(child.events);
  const room = findRoom(groupId);
  const isInRoom = locationGroupId === groupId;
  const exceedsRatio = room && !isInRoom && countMissingRoomStaff(room, { addedChildren: [child] }) > 0;
  const details = [findRoom(child.groupId)?.group.name, isPresent && t(isInRoom ? "lookup.inRoom" : "lookup.present")];

  function recordEvent(): void {
    recording
      .mutateAsync({ type: isPresent ? "transfer" : "arrival", groupId })
      .then(() => navigation.goBack(), showError);
  }

  return (
    <ListRow
      leading={
        child.faceDataUri ? (
          <FaceImage uri={child.faceDataUri} size={FACE_SIZE_DP} />
        ) : (
          <Avatar personId={child.id} name={name} size={FACE_SIZE_DP} />
        )
      }
      title={name}
      subtitle={joinDetails(details)}
      trailing={
        !isInRoom && (
          <Button
            label={t("lookup.action")}
            accessibilityLabel={`${t("lookup.action")}, ${name}`}
            isLoading={recording.isPending}
            onPress={() => runAction(recordEvent)}
          />
        )
      }
    >
      {exceedsRatio && <Badge icon="people" tone="warning" label={t("ratio.arrivalMark")} />}
    </ListRow>
  );
}

export function ChildLookupScreen({ route }: ScreenProps<"ChildLookup">): ReactElement {
  const { t } = useTranslation("rooms");
  const rooms = useRoomStates();
  const [searchText, setSearchText] = useState("");
  const search = useDebouncedValue(searchText.trim(), SEARCH_DELAY_MS);
  const query = useChildLookup(search);

  function renderResults(children: LookupChild[]): ReactElement {
    if (children.length === 0) {
      return <Placeholder icon="search" title={t("lookup.empty")} message={t("lookup.emptyHint")} />;
    }
    return (
      <Card>
        {children.map((child) => (
          <LookupRow key={child.id} child={child} rooms={rooms} groupId={route.params.groupId} />
        ))}
      </Card>
    );
  }

  return (
    <Screen title={t("lookup.title")}>
      <ScrollContent>
        <SearchInput autoFocus placeholder={t("lookup.search")} value={searchText} onChange={setSearchText} />
        {search.length >= MIN_LOOKUP_SEARCH_LENGTH && <QueryContent query={query}>{renderResults}</QueryContent>}
        <AppText variant="caption" color="secondary">
          {t("lookup.hint")}
        </AppText>
      </ScrollContent>
    </Screen>
  );
}
