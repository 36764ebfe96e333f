import type { SheetIssue } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Avatar } from "../../../components/Avatar";
import { Card } from "../../../components/Card";
import { ListRow } from "../../../components/ListRow";
import { Section } from "../../../components/layout/Section";
import { useFormatters } from "../../../i18n/useFormatters";
import { useAppNavigation } from "../../../routing/useAppNavigation";

const MAX_VISIBLE_ISSUE_COUNT = 5;

/** Shows the oldest issues. The others appear as these are resolved. */
export function SheetIssueSection({ issues }: { issues: SheetIssue[] }): ReactElement | null {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  if (issues.length === 0) {
    return null;
  }

  function openIssue({ kind, childId, date }: SheetIssue): void {
    if (kind === "conflict") {
      navigation.navigate("ConflictList");
    } else {
      navigation.navigate("Child", { childId, date });
    }
  }

  return (
    <Section title={t("sheets.issues", { count: issues.length })}>
      <Card>
        {issues.slice(0, MAX_VISIBLE_ISSUE_COUNT).map((issue) => (
          <ListRow
            key={`${issue.kind}:${issue.childId}:${issue.date}`}
            leading={<Avatar personId={issue.childId} name={issue.childName} />}
            title={issue.childName}
            subtitle={`${t(`sheets.issueKinds.${issue.kind}`)} · ${formatDate(issue.date, "short")}`}
            onPress={() => openIssue(issue)}
          />
        ))}
      </Card>
    </Section>
  );
}
