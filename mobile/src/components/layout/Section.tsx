import type { ReactElement, ReactNode } from "react";
import { View } from "react-native";
import { AppText } from "../AppText";
import { IconButton, type Action } from "../Button";
import { Card } from "../Card";
import type { IconName } from "../Icon";

interface SectionProps {
  title: string;
  /** An icon button beside the title. The default icon is a plus sign. */
  action?: (Action & { icon?: IconName }) | false;
  children: ReactNode;
}

export function Section({ title, action, children }: SectionProps): ReactElement {
  return (
    <View className="gap-1">
      <View className="min-h-9 flex-row items-center gap-2">
        <AppText role="heading" variant="heading" className="flex-1">
          {title}
        </AppText>
        {action && <IconButton icon="add-circle-outline" {...action} />}
      </View>
      {children}
    </View>
  );
}

interface RowSectionProps extends SectionProps {
  emptyText: string;
  children: ReactElement[];
}

/** A section with a short list of ListRows in one card. */
export function RowSection({ emptyText, children, ...sectionProps }: RowSectionProps): ReactElement {
  return (
    <Section {...sectionProps}>
      <Card>
        {children.length > 0 ? (
          children
        ) : (
          <AppText color="secondary" className="p-4">
            {emptyText}
          </AppText>
        )}
      </Card>
    </Section>
  );
}
