import { skipToken, useQuery, type UseQueryResult } from "@tanstack/react-query";
import type { PageSource } from "@/lib/reader/viewer/page-source";
import { useDesk } from "./use-desk";

/** Reads something out of the open PDF or image. It is null where that has no such thing. */
export function useFromSource<Data>(
  name: string,
  read: (source: PageSource) => Promise<Data> | undefined,
): UseQueryResult<Data | null> {
  const { attachment, source } = useDesk();

  return useQuery({
    queryKey: ["page source", attachment.id, name],
    queryFn: source ? async () => (await read(source)) ?? null : skipToken,
    staleTime: "static",
    gcTime: 0,
  });
}
