import { QueryCache, QueryClient } from "@tanstack/react-query";
import { reportError } from "../storage/errors";

/** Calls run whatever the system says about the network, since only our backend's answer counts. */
export const createQueryClient = () =>
  new QueryClient({
    queryCache: new QueryCache({ onError: reportError }),
    defaultOptions: {
      queries: {
        networkMode: "always",
        retry: (failures, error) => failures < 2 && Boolean(error.retryAfterS),
        retryDelay: (failures, error) => error.retryAfterS * 1000,
      },
      mutations: { networkMode: "always" },
    },
  });
