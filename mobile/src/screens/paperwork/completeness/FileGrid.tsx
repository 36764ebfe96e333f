import type { FileItemStatus } from "@nidelle/contracts";
import { useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { AppText } from "../../../components/AppText";
import { Avatar } from "../../../components/Avatar";
import { Badge, type BadgeAppearance } from "../../../components/Badge";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { ProgressBar } from "../../../components/charts/ProgressBar";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { Icon } from "../../../components/Icon";
import { Screen } from "../../../components/layout/Screen";
import { useMeasuredWidth } from "../../../components/layout/useMeasuredWidth";
import type { QueryState } from "../../../components/QueryContent";
import { QueryList } from "../../../components/QueryList";
import { useToast } from "../../../components/Toast";
import { useAppNavigation } from "../../../routing/useAppNavigation";

/** Below this width, a row lists only its incomplete items. */
const MIN_TABLE_WIDTH = 700;

const STATUS_APPEARANCES: Record<FileItemStatus, BadgeAppearance> = {
  complete: { icon: "checkmark-circle", tone: "success" },
  waiting: { icon: "hourglass-outline", tone: "primary" },
  missing: { icon: "alert-circle", tone: "warning" },
  not_required: { icon: "remove", tone: "secondary" },
};

export interface FileCell {
  label: string;
  status: FileItemStatus;
  statusText: string;
  onPress(): void;
}

interface FileRow {
  /** The id of the child or the staff member. */
  id: string;
  name: string;
  groupName?: string;
  isComplete: boolean;
  cells: FileCell[];
}

function Cell({ name, cell, isTable }: { name: string; cell: FileCell; isTable: boolean }): ReactElement {
  const { label, status, statusText, onPress } = cell;
  const { icon, tone } = STATUS_APPEARANCES[status];
  return (
    <Pressable
      role="button"
      aria-label={`${name}, ${label}, ${statusText}`}
      onPress={() => onPress()}
      className={`min-h-11 max-w-full justify-center active:opacity-60 ${isTable ? "flex-1 items-center" : "py-1"}`}
    >
      {isTable ? (
        <>
          <Icon name={icon} color={tone} size={20} />
          <AppText variant="footnote" color={status === "complete" ? "secondary" : tone} className="text-center">
            {statusText}
          </AppText>
        </>
      ) : (
        <Badge icon={icon} tone={tone} label={`${label} · ${statusText}`} />
      )}
    </Pressable>
  );
}

function Row({ row, isTable }: { row: FileRow; isTable: boolean }): ReactElement {
  const { t } = useTranslation("paperwork");
  const { id, name, groupName, isComplete } = row;
  const cells = isTable ? row.cells : row.cells.filter(({ status }) => status === "missing" || status === "waiting");
  return (
    <Card className={`px-3 py-2 ${isTable ? "flex-row items-center" : ""}`}>
      <View className={`flex-row items-center gap-3 ${isTable ? "w-1/3" : ""}`}>
        <Avatar personId={id} name={name} />
        <View className="flex-1">
          <AppText variant="strong">{name}</AppText>
          {groupName !== undefined && (
            <AppText variant="caption" color="secondary">
              {groupName}
            </AppText>
          )}
        </View>
        {isComplete && !isTable && (
          <View>
            <Badge {...STATUS_APPEARANCES.complete} label={t("files.complete")} />
          </View>
        )}
      </View>
      <View className={`flex-row ${isTable ? "flex-1" : "flex-wrap gap-x-2"}`}>
        {cells.map((cell) => (
          <Cell key={cell.label} name={name} cell={cell} isTable={isTable} />
        ))}
      </View>
    </Card>
  );
}

function ColumnHeaders({ cells }: { cells: FileCell[] }): ReactElement {
  return (
    <View aria-hidden className="flex-row items-end px-3">
      <View className="w-1/3" />
      {cells.map(({ label }) => (
        <AppText key={label} variant="label" color="secondary" className="flex-1 text-center">
          {label}
        </AppText>
      ))}
    </View>
  );
}

interface FileGridProps {
  title: string;
  query: QueryState<unknown>;
  rows: FileRow[];
  filters?: ReactNode;
  /** What "send what is missing" does. */
  requestConsequence: string;
  onRequest(): Promise<unknown>;
}

/** People by required item, incomplete files first. */
export function FileGrid({ title, query, rows, filters, requestConsequence, onRequest }: FileGridProps): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { showToast } = useToast();
  const { width, onLayout } = useMeasuredWidth();
  const [isConfirming, setIsConfirming] = useState(false);
  const isTable = width >= MIN_TABLE_WIDTH;
  const completeRows = rows.filter((row) => row.isComplete);
  const incompleteRows = rows.filter((row) => !row.isComplete);
  const [firstRow] = rows;

  async function requestMissingItems(): Promise<void> {
    await onRequest();
    showToast({ message: t("files.requested") });
  }

  return (
    <Screen
      title={title}
      primaryAction={
        incompleteRows.length > 0 && {
          icon: "paper-plane-outline",
          label: t("files.request"),
          onPress: () => setIsConfirming(true),
        }
      }
    >
      <View className="flex-1" onLayout={onLayout}>
        <QueryList
          query={query}
          items={[...incompleteRows, ...completeRows]}
          emptyState={{ icon: "folder-open-outline", title: t("files.empty"), message: t("files.emptyHint") }}
          header={
            <>
              {filters}
              {firstRow && (
                <Card className={`gap-3 p-4 ${isTable ? "flex-row items-center gap-6" : ""}`}>
                  <View className="grow">
                    <ProgressBar
                      label={t("files.progress")}
                      valueText={t("files.count", { completeCount: completeRows.length, total: rows.length })}
                      ratio={completeRows.length / rows.length}
                      tone="success"
                    />
                  </View>
                  <Button
                    variant="tonal"
                    icon="download-outline"
                    label={t("files.export.title")}
                    onPress={() => navigation.navigate("InspectionExport")}
                  />
                </Card>
              )}
              {firstRow && isTable && <ColumnHeaders cells={firstRow.cells} />}
            </>
          }
          renderItem={(row) => <Row row={row} isTable={isTable} />}
        />
      </View>
      {isConfirming && (
        <ConfirmDialog
          question={t("files.requestQuestion", { count: incompleteRows.length })}
          consequence={requestConsequence}
          confirmLabel={t("files.confirmRequest")}
          onConfirm={requestMissingItems}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </Screen>
  );
}
