import { useApiList } from "@/hooks/api/use-api-list";
import { useHydrated } from "@/hooks/frame/use-hydrated";
import type { Reply } from "@/lib/api/endpoint";
import { listInvitations } from "@/lib/sharing/endpoints";

/** Those that await the user's answer. */
export function useReceivedInvitations(): Reply<typeof listInvitations>["items"] {
  const { data = [] } = useApiList(listInvitations, {}, { whole: true });

  // The sidebar can have fetched them before a page takes over its HTML, which shows none.
  return useHydrated() ? data : [];
}
