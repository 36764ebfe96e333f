import type { ReactElement } from "react";
import { View } from "react-native";
import { AppText } from "../../components/AppText";
import { Card } from "../../components/Card";
import { Icon, type IconName } from "../../components/Icon";
import { Section } from "../../components/layout/Section";

interface DataListProps {
  title: string;
  items: { icon: IconName; text: string }[];
}

/** The kinds of data that an operation exports, erases or retains. */
export function DataList({ title, items }: DataListProps): ReactElement {
  return (
    <Section title={title}>
      <Card className="gap-3 p-4">
        {items.map(({ icon, text }) => (
          <View key={text} className="flex-row gap-3">
            <Icon name={icon} color="primary" />
            <AppText className="flex-1">{text}</AppText>
          </View>
        ))}
      </Card>
    </Section>
  );
}
