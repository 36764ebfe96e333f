import { useQueryClient } from "@tanstack/react-query";
import { useEffect, type ReactElement, type ReactNode } from "react";
import { useFacesQuery } from "../../api/faces";
import { useHome } from "../../api/home";
import { FaceContext, NO_FACES } from "../Avatar";

export function FaceProvider({ children }: { children: ReactNode }): ReactElement {
  const queryClient = useQueryClient();
  const { data: home, isFetchedAfterMount } = useHome();
  // The images must not compete with Home's first request.
  const faces = useFacesQuery(isFetchedAfterMount).data;
  const rosterChildIds = home?.roster.children.map(({ id }) => id).join();

  // A transfer or a new day changes which children an educator can see, without changing a resource of the query.
  useEffect(() => {
    void queryClient.invalidateQueries({ queryKey: ["faces"] }, { cancelRefetch: false });
  }, [queryClient, rosterChildIds]);

  return <FaceContext value={faces ?? NO_FACES}>{children}</FaceContext>;
}
