import { storePassingChecks } from "../support/statusChecks";
import { PUBLIC } from "./outcomes";

export const accessCases = [
  {
    route: "GET /status",
    expected: PUBLIC,
    async buildRequest(_fixture, server) {
      await storePassingChecks(server);
      return {};
    },
  },
];
