import type { Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { PAPERWORK_LIST_ENTRIES } from "./menuEntries";

export function PaperworkChildRecordRows({ child }: { child: Child }): ReactElement[] {
  const { i18n } = useTranslation();
  const navigation = useAppNavigation();
  const { user, facility } = useSession();
  const entries = PAPERWORK_LIST_ENTRIES.filter(
    ({ roles, region }) => roles.includes(user.role) && (!region || region === facility.region),
  );
  // An erasure retains the other records only as signed documents.
  const childEntries = entries.filter(({ screen }) => !child.isErased || screen === "AccidentReportList");

  return childEntries.map(({ screen, icon, getLabel }) => (
    <ListRow
      key={screen}
      leading={<IconTile name={icon} tone="documents" />}
      title={getLabel(i18n)}
      onPress={() => navigation.navigate(screen, { childId: child.id })}
    />
  ));
}
