import { useQueryClient, type UseQueryResult } from "@tanstack/react-query";
import { useState } from "react";
import { toast } from "sonner";
import { useAction } from "@/hooks/api/use-action";
import { queryKeyOf, useApi } from "@/hooks/api/use-api";
import { useRefresh } from "@/hooks/api/use-refresh";
import type { Reply } from "@/lib/api/endpoint";
import type { DuplicateSet } from "@/lib/library/duplicates/duplicate-set";
import { dismissDuplicates, listDuplicates, mergeFiles } from "@/lib/library/duplicates/endpoints";
import { fullestOf } from "@/lib/library/duplicates/merge-details";
import { counted } from "@/lib/text/quantities";

/** Later sets move up as these are settled. */
const SETS_SHOWN = 50;

export interface Duplicates {
  query: UseQueryResult<Reply<typeof listDuplicates>>;
  isBusy: boolean;
  /** The file of a set whose details and key will stand. */
  survivorOf(set: DuplicateSet): string;
  choose(fileId: string): void;
  merge(sets: DuplicateSet[]): void;
  dismiss(set: DuplicateSet): void;
}

const idsOf = ({ files }: DuplicateSet): string[] => files.map(({ id }) => id);

export function useDuplicates(libraryId: string): Duplicates {
  const params = { id: libraryId };
  const input = { params, query: { limit: SETS_SHOWN } };
  const client = useQueryClient();
  const refresh = useRefresh();
  const [chosenIds, setChosenIds] = useState<string[]>([]);

  /** At once, since the search that confirms it reads the whole library. */
  function strikeOff(fileIds: string[]): void {
    client.setQueryData<Reply<typeof listDuplicates>>(
      queryKeyOf(listDuplicates, input),
      (found) => {
        if (!found) return found;

        const items = found.items.filter(({ files }) => !fileIds.includes(files[0].id));
        return { ...found, items, total: found.total - (found.items.length - items.length) };
      },
    );
    void refresh([`/libraries/${libraryId}`]);
  }

  const dismissing = useAction(dismissDuplicates, {
    onSuccess: (_reply, { body }) => strikeOff(body.fileIds),
  });
  const merging = useAction(mergeFiles, {
    onSuccess(_reply, { body: { sets } }) {
      strikeOff(sets.flat());
      toast.success(`Merged ${counted(sets.flat().length, "file")} into ${sets.length}`);
    },
  });
  const query = useApi(listDuplicates, input);

  const survivorOf = (set: DuplicateSet): string =>
    chosenIds.findLast((id) => idsOf(set).includes(id)) ?? fullestOf(set.files).id;

  return {
    query,
    isBusy: merging.isPending || dismissing.isPending || query.data?.items.length === 0,
    survivorOf,
    choose: (fileId) => setChosenIds([...chosenIds, fileId]),
    merge: (sets) =>
      merging.mutate({
        params,
        body: { sets: sets.map((set) => [...new Set([survivorOf(set), ...idsOf(set)])]) },
      }),
    dismiss: (set) => dismissing.mutate({ params, body: { fileIds: idsOf(set) } }),
  };
}
