"use client";

import { BookOpen, LayoutGrid, Plus, Trash2, Users } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { SearchInput } from "@/components/ui/input";
import { Link } from "@/components/ui/link";
import { Loaded } from "@/components/ui/loaded";
import { Moment } from "@/components/ui/moment";
import { ShowMore } from "@/components/ui/table";
import { useApiList } from "@/hooks/api/use-api-list";
import { useDebounced } from "@/hooks/frame/use-debounced";
import { useDocumentActions } from "@/hooks/writer/use-document-actions";
import type { WriterDocument } from "@/lib/writer/document";
import { listDocuments } from "@/lib/writer/endpoints";
import { DocumentLink } from "./document-link";

function DocumentRow({ document }: { document: WriterDocument }): ReactNode {
  return (
    <li>
      <DocumentLink
        documentId={document.id}
        className="block rounded-control px-2.5 py-2 -outline-offset-2 hover:bg-wash aria-[current]:bg-amber-wash"
      >
        <span className="block truncate text-compact font-medium">{document.name}</span>
        <span className="flex items-center gap-1.5 text-xs text-muted">
          <Moment at={document.updatedAt} />
          {document.isShared && <Users role="img" aria-label="Shared" className="size-3" />}
        </span>
      </DocumentLink>
    </li>
  );
}

export function DocumentsPanel(): ReactNode {
  const [name, setName] = useState("");
  const { create, isCreating, showGuide } = useDocumentActions();
  const documents = useApiList(
    listDocuments,
    { query: { q: useDebounced(name), trashed: false } },
    { keepPrevious: true },
  );

  return (
    <>
      <div className="flex gap-2 p-3">
        <SearchInput
          className="flex-1"
          placeholder="Find by name"
          maxLength={255}
          value={name}
          onChange={(event) => setName(event.target.value)}
        />
        <IconButton
          icon={Plus}
          label="New document"
          variant="primary"
          disabled={isCreating}
          onClick={create}
        />
      </div>

      <div className="flex min-h-0 flex-1 flex-col gap-2 overflow-y-auto px-2 pb-2">
        <Loaded query={documents}>
          {(items) =>
            items.length === 0 ? (
              <p className="p-4 text-center text-compact text-muted">
                {name ? "No document has that name." : "You have no documents yet."}
              </p>
            ) : (
              <ul className="flex flex-col gap-0.5">
                {items.map((document) => (
                  <DocumentRow key={document.id} document={document} />
                ))}
              </ul>
            )
          }
        </Loaded>
        <ShowMore list={documents} />
      </div>

      <div className="flex flex-col border-t p-2 *:justify-start">
        <Button variant="ghost" size="sm" asChild>
          <Link href="/app/writer">
            <LayoutGrid />
            All documents
          </Link>
        </Button>
        <Button variant="ghost" size="sm" onClick={showGuide}>
          <BookOpen />
          Welcome guide
        </Button>
        <Button variant="ghost" size="sm" asChild>
          <Link href="/app/writer?view=trash">
            <Trash2 />
            Trash
          </Link>
        </Button>
      </div>
    </>
  );
}
