import { QueryClient, QueryClientProvider } from "@tanstack/react-query";
import { useState, type ReactNode } from "react";
import { isAppError } from "@/lib/errors/app-error";

const FRESH_MS = 10_000;

function createQueryClient(): QueryClient {
  return new QueryClient({
    defaultOptions: {
      queries: {
        staleTime: FRESH_MS,
        // A browser that calls itself offline may still reach a server on its own machine.
        networkMode: "always",
        refetchOnReconnect: true,
        retry: (failures, error) => failures < 1 && isAppError(error) && error.status >= 500,
      },
      // Offline, an action fails and says so. Held back in silence, it would be lost with the tab.
      mutations: { networkMode: "always" },
    },
  });
}

export function QueryProvider({ children }: { children: ReactNode }): ReactNode {
  const [client] = useState(createQueryClient);
  return <QueryClientProvider client={client}>{children}</QueryClientProvider>;
}
