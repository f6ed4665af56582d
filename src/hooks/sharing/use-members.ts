import type { UseInfiniteQueryResult } from "@tanstack/react-query";
import { LIMITS } from "@/config/limits";
import { useApiList } from "@/hooks/api/use-api-list";
import type { AppError } from "@/lib/errors/app-error";
import { SHARING } from "@/lib/sharing/endpoints";
import type { Subject } from "@/lib/sharing/kinds";
import type { Member } from "@/lib/sharing/membership";

export function useMembers({ kind, id }: Subject): UseInfiniteQueryResult<Member[], AppError> {
  return useApiList(
    SHARING[kind].listMembers,
    { params: { id }, query: { limit: LIMITS.listItems } },
    { whole: true },
  );
}

/** The API paths that a change of members touches. */
export function sharingPaths({ id }: Subject): string[] {
  return [`/*/${id}`, "/libraries/", "/documents/", "/organizations"];
}
