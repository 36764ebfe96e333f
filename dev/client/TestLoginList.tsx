import { Avatar } from "@nidelle/mobile/src/components/Avatar";
import { Card } from "@nidelle/mobile/src/components/Card";
import { ListRow } from "@nidelle/mobile/src/components/ListRow";
import { Section } from "@nidelle/mobile/src/components/layout/Section";
import type { LoginAccessoryProps } from "@nidelle/mobile/src/runtime/runtime";
import type { ReactElement } from "react";
import { TEST_LOGINS } from "../seed/testLogins";
import { TEST_PASSWORD } from "../testing/constants";

export function TestLoginList({ region, onSubmit }: LoginAccessoryProps): ReactElement {
  return (
    <Section title="Test logins">
      <Card>
        {TEST_LOGINS.filter((login) => login.region === region).map(({ email, description }) => (
          <ListRow
            key={email}
            leading={<Avatar name={description} />}
            title={description}
            subtitle={email}
            onPress={() => onSubmit({ email, password: TEST_PASSWORD })}
          />
        ))}
      </Card>
    </Section>
  );
}
