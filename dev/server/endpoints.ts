import * as contracts from "@nidelle/contracts";

export interface NamedEndpoint extends contracts.Endpoint {
  area: string;
  name: string;
}

/** Every member of the `<area>Endpoints` objects that contracts exports. */
export const ENDPOINTS: NamedEndpoint[] = Object.entries(contracts)
  .filter(([exportName]) => exportName.endsWith("Endpoints"))
  .flatMap(([exportName, endpoints]) =>
    Object.entries(endpoints).map(([name, endpoint]) => ({
      ...endpoint,
      name,
      area: exportName.replace("Endpoints", ""),
    })),
  );
