import { useQueryClient, type Query, type QueryClient } from "@tanstack/react-query";
import { useCallback } from "react";

function liesUnder(path: string, prefix: string): boolean {
  const segments = path.split("/");
  return prefix
    .split("/")
    .every((segment, index) =>
      segment === "*" ? index < segments.length : segment === (segments[index] ?? ""),
    );
}

/**
 * Fetches again whatever was read at or under these API paths. A `*` stands for any one segment,
 * and a closing slash leaves out what lies under the path.
 */
export async function refreshPaths(client: QueryClient, paths: string[]): Promise<void> {
  const predicate = ({ queryKey }: Query): boolean =>
    paths.some((prefix) => liesUnder(String(queryKey[0]), prefix));

  // A first load under way may have read the old data, and invalidating alone would let it stand.
  // Later loads are left for invalidating to replace: whoever waits for one then gets the new data.
  await client.cancelQueries({
    predicate: (query) => predicate(query) && query.state.data === undefined,
    type: "active",
  });
  await client.invalidateQueries({ predicate });
}

export function useRefresh(): (paths: string[]) => Promise<void> {
  const client = useQueryClient();
  return useCallback((paths) => refreshPaths(client, paths), [client]);
}
