import { paperworkEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import type { Action } from "../../components/Button";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import type { HouseholdFormName, ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { AgreementPanel, AgreementRow } from "./agreements/AgreementScreen";
import { ContributionPanel, ContributionRow } from "./contributions/ContributionScreen";
import { PaperworkList, usePaperworkFilters } from "./PaperworkList";
import { RegistrationPanel, RegistrationRow } from "./registrations/RegistrationScreen";

/** Only a manager creates a household record. */
function useCreateAction(label: string, formScreen: HouseholdFormName, childId?: string): Action | false {
  const navigation = useAppNavigation();
  const isManager = useSession().user.role === "manager";
  return isManager && { label, onPress: () => navigation.navigate("HouseholdPicker", { formScreen, childId }) };
}

export function RegistrationListScreen({ route }: ScreenProps<"RegistrationList">): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const filters = usePaperworkFilters(route);
  return (
    <PaperworkList
      title={t("registrations.title")}
      pendingLabel={t("registrations.pending")}
      filters={filters}
      query={useEndpointPages(paperworkEndpoints.listRegistrations, { query: filters.params })}
      emptyState={{ icon: "clipboard-outline", title: t("registrations.empty"), message: t("list.householdHint") }}
      createAction={useCreateAction(t("registrations.create"), "RegistrationRequest", filters.params.childId)}
      renderRow={(record, onPress) => <RegistrationRow record={record} onPress={onPress} />}
      renderPanel={(registrationId) => <RegistrationPanel registrationId={registrationId} />}
      onOpenRecord={(registrationId) => navigation.navigate("Registration", { registrationId })}
    />
  );
}

export function AgreementListScreen({ route }: ScreenProps<"AgreementList">): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const filters = usePaperworkFilters(route);
  return (
    <PaperworkList
      title={t("agreements.title")}
      pendingLabel={t("agreements.pending")}
      filters={filters}
      query={useEndpointPages(paperworkEndpoints.listAgreements, { query: filters.params })}
      emptyState={{ icon: "reader-outline", title: t("agreements.empty"), message: t("list.householdHint") }}
      createAction={useCreateAction(t("agreements.create"), "AgreementForm", filters.params.childId)}
      renderRow={(record, onPress) => <AgreementRow record={record} onPress={onPress} />}
      renderPanel={(agreementId) => <AgreementPanel agreementId={agreementId} />}
      onOpenRecord={(agreementId) => navigation.navigate("Agreement", { agreementId })}
    />
  );
}

export function ContributionListScreen({ route }: ScreenProps<"ContributionList">): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const filters = usePaperworkFilters(route);
  const ratesRow = useSession().user.role === "manager" && (
    <Card>
      <ListRow
        leading={<IconTile name="pricetags" tone="documents" />}
        title={t("contributions.rates.title")}
        onPress={() => navigation.navigate("ContributionRateList")}
      />
    </Card>
  );
  return (
    <PaperworkList
      title={t("contributions.title")}
      pendingLabel={t("contributions.pending")}
      filters={filters}
      query={useEndpointPages(paperworkEndpoints.listContributions, { query: filters.params })}
      emptyState={{ icon: "wallet-outline", title: t("contributions.empty"), message: t("list.householdHint") }}
      createAction={useCreateAction(t("contributions.create"), "ContributionForm", filters.params.childId)}
      header={ratesRow}
      renderRow={(record, onPress) => <ContributionRow record={record} onPress={onPress} />}
      renderPanel={(applicationId) => <ContributionPanel applicationId={applicationId} />}
      onOpenRecord={(applicationId) => navigation.navigate("Contribution", { applicationId })}
    />
  );
}
