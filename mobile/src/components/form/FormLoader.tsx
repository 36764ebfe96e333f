import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { SkeletonRows } from "../Placeholder";
import { QueryContent, type FormQueryState } from "../QueryContent";
import { Screen } from "../layout/Screen";
import { ScrollContent } from "../layout/ScrollContent";

interface FormLoaderProps<Data> {
  query: FormQueryState<Data>;
  children(initialData: Data): ReactElement;
}

/**
 * Loads the record that a form edits, waiting for a refetch of stale data. `children` always receives that value,
 * so that a later refetch changes neither the form's values nor the version that it sends.
 */
export function FormLoader<Data>({ query, children }: FormLoaderProps<Data>): ReactElement {
  const { t } = useTranslation();
  const [initialData, setInitialData] = useState<Data>();
  if (initialData === undefined && query.data !== undefined && !query.isFetching) {
    setInitialData(query.data);
  }

  if (initialData !== undefined) {
    return children(initialData);
  }
  return (
    <Screen title={t("states.loading")}>
      <ScrollContent>
        <QueryContent query={query}>{() => <SkeletonRows />}</QueryContent>
      </ScrollContent>
    </Screen>
  );
}
