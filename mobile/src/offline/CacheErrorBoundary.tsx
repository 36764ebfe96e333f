import { operationEndpoints } from "@nidelle/contracts";
import { useMutation, useQueryClient } from "@tanstack/react-query";
import { Component, type ReactElement, type ReactNode } from "react";
import { View } from "react-native";
import { useApiClient } from "../api/useApi";
import { ErrorPlaceholder } from "../components/Placeholder";

function RenderErrorScreen({ error, onReset }: { error: Error; onReset(): void }): ReactElement {
  const api = useApiClient();
  const queryClient = useQueryClient();
  const recovery = useMutation({
    mutationFn: () => api.callEndpoint(operationEndpoints.getHealth, {}),
    // Offline, the cache is the only copy of the roster, so it is deleted only when it can be fetched again.
    onSuccess: () => queryClient.removeQueries(),
    onSettled: onReset,
  });

  return (
    <View className="flex-1 justify-center bg-page">
      <ErrorPlaceholder error={error} onRetry={() => recovery.mutate()} />
    </View>
  );
}

interface BoundaryState {
  error: Error | null;
}

/** Catches render errors. A cached response with an outdated shape would otherwise crash the app at every launch. */
export class CacheErrorBoundary extends Component<{ children: ReactNode }, BoundaryState> {
  state: BoundaryState = { error: null };

  static getDerivedStateFromError(error: Error): BoundaryState {
    return { error };
  }

  render(): ReactNode {
    const { error } = this.state;
    if (error) {
      return <RenderErrorScreen error={error} onReset={() => this.setState({ error: null })} />;
    }
    return this.props.children;
  }
}
