import { buildRatioChild, getFullName, roomEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRoster } from "../../api/attendance/queries";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useToday } from "../../auth/useSession";
import { Card } from "../../components/Card";
import { SwitchControl } from "../../components/form/SwitchField";
import { Section } from "../../components/layout/Section";
import { ErrorNotice } from "../../components/Notice";

/** For a facility whose ratio depends on whether a child walks. */
export function WalkingSection({ groupId }: { groupId: string }): ReactElement {
  const { t } = useTranslation("rooms");
  const today = useToday();
  const children = useRoster().data?.children.filter((child) => child.groupId === groupId) ?? [];
  const updateWalking = useEndpointMutation(roomEndpoints.updateWalking);

  return (
    <Section title={t("room.walking")}>
      <ErrorNotice error={updateWalking.error} />
      <Card className="px-4 py-2">
        {children.map((child) => (
          <SwitchControl
            key={child.id}
            label={getFullName(child)}
            value={buildRatioChild(child, today).isWalking}
            onChange={(isWalking) => updateWalking.mutate({ params: { id: child.id }, body: { isWalking } })}
          />
        ))}
      </Card>
    </Section>
  );
}
