"use client";

import { Copy, Link2, Plus } from "lucide-react";
import { parseAsString, useQueryStates } from "nuqs";
import type { ReactNode } from "react";
import { DATE_COLUMNS } from "@/components/integrations/credential-columns";
import { RevokeButton } from "@/components/integrations/revoke-button";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { EmptyState } from "@/components/ui/empty-state";
import { PagedTable, type Column } from "@/components/ui/table";
import { useAccount } from "@/hooks/accounts/use-account";
import { useApiList } from "@/hooks/api/use-api-list";
import { copyText } from "@/hooks/frame/copy-text";
import type { BibFeed } from "@/lib/integrations/bib-feed";
import { listBibFeeds, revokeBibFeed } from "@/lib/integrations/endpoints/feeds";
import { EXPORT_FORMATS } from "@/lib/library/exchange/export-formats";
import { FeedUses } from "./feed-uses";
import { NewFeedDialog } from "./new-feed-dialog";

const placeOf = ({ libraryName, folderName }: BibFeed): string =>
  [libraryName, folderName].filter(Boolean).join(" / ");

const COLUMNS: Column<BibFeed>[] = [
  { heading: "References of", className: "font-medium wrap-anywhere", cell: placeOf },
  { heading: "Format", cell: ({ format }) => EXPORT_FORMATS[format].label },
  ...DATE_COLUMNS,
  {
    heading: "Actions",
    holds: "buttons",
    cell: (feed) => (
      <div className="flex justify-end gap-1">
        <Button variant="outline" size="sm" onClick={() => copyText(feed.url)}>
          <Copy />
          Copy address
        </Button>
        <RevokeButton
          endpoint={revokeBibFeed}
          id={feed.id}
          name={`the address of “${placeOf(feed)}”`}
          consequence="Projects that use it can no longer fetch your references. This cannot be undone."
        />
      </div>
    ),
  },
];

export function FeedsScreen(): ReactNode {
  const { personalLibraryId } = useAccount();
  const feeds = useApiList(listBibFeeds, {}, { staleTime: 0 });
  const [{ library, folder }, setAdding] = useQueryStates({
    library: parseAsString,
    folder: parseAsString,
  });

  const newAddress = (
    <Button onClick={() => setAdding({ library: personalLibraryId })}>
      <Plus />
      New address
    </Button>
  );

  return (
    <>
      <Card
        title="Private .bib addresses"
        description="Anyone who has one can read those references with their tags and notes, but not their files or annotations."
        actions={Boolean(feeds.data?.length) && newAddress}
      >
        <PagedTable
          label=".bib addresses"
          list={feeds}
          columns={COLUMNS}
          empty={
            <EmptyState
              icon={Link2}
              title="No addresses yet"
              description="Give Overleaf, pandoc or Quarto a bibliography that is always as current as your library."
              className="py-6"
            >
              {newAddress}
            </EmptyState>
          }
        />
      </Card>

      <FeedUses />
      {library && (
        <NewFeedDialog libraryId={library} folderId={folder} onClose={() => setAdding(null)} />
      )}
    </>
  );
}
