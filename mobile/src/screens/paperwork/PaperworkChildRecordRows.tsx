import type { Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useDestinations } from "../../routing/useDestinations";

const PAPERWORK_LISTS = [
  { screen: "AccidentReportList", icon: "bandage" },
  { screen: "RegistrationList", icon: "clipboard" },
  { screen: "AgreementList", icon: "reader" },
  { screen: "ContributionList", icon: "wallet" },
] as const;

export function PaperworkChildRecordRows({ child }: { child: Child }): ReactElement[] {
  const navigation = useAppNavigation();
  const pages = useDestinations().flatMap((destination) => destination.pages);
  const entries = PAPERWORK_LISTS.flatMap((list) => {
    const page = pages.find(({ screen }) => screen === list.screen);
    return page ? { ...list, label: page.label } : [];
  });
  // An erasure retains the other records only as signed documents.
  const childEntries = entries.filter(({ screen }) => !child.isErased || screen === "AccidentReportList");

  return childEntries.map(({ screen, icon, label }) => (
    <ListRow
      key={screen}
      leading={<IconTile name={icon} tone="documents" />}
      title={label}
      onPress={() => navigation.navigate(screen, { childId: child.id })}
    />
  ));
}
