"use client";

import { BookOpen, PenLine, Plus, SearchX, Trash2 } from "lucide-react";
import { parseAsStringLiteral, useQueryState } from "nuqs";
import { useState, type ReactNode } from "react";
import { ScreenBody, ScreenHeader } from "@/components/frame/screen";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { SearchInput } from "@/components/ui/input";
import { Loaded } from "@/components/ui/loaded";
import { Segmented } from "@/components/ui/segmented";
import { ShowMore } from "@/components/ui/table";
import { ImportDocumentButton } from "@/components/writer/formats/import-button";
import { useApiList } from "@/hooks/api/use-api-list";
import { useDebounced } from "@/hooks/frame/use-debounced";
import { useDocumentActions, useOpenDocumentId } from "@/hooks/writer/use-document-actions";
import { listDocuments } from "@/lib/writer/endpoints";
import { DocumentCard } from "./document-card";

const VIEW = parseAsStringLiteral(["all", "trash"]).withDefault("all");
const VIEWS = [
  { value: "all", label: "Documents" },
  { value: "trash", label: "Trash" },
] as const;

function NoDocuments({
  isSearching,
  isTrash,
}: {
  isSearching: boolean;
  isTrash: boolean;
}): ReactNode {
  const { create, isCreating, showGuide } = useDocumentActions();

  if (isSearching) return <EmptyState icon={SearchX} title="No document has that name" />;
  if (isTrash)
    return (
      <EmptyState
        icon={Trash2}
        title="The trash is empty"
        description="What you move here stays until you delete it."
      />
    );

  return (
    <EmptyState
      icon={PenLine}
      title="Write your first document"
      description="Cite from your library as you write, alone or with others. Every word is saved as you type it."
    >
      <Button busy={isCreating} onClick={create}>
        Start writing
      </Button>
      <Button variant="outline" onClick={showGuide}>
        Read the guide
      </Button>
    </EmptyState>
  );
}

/** The writer with no document open: all of yours, and the trash. */
export function DocumentShelf(): ReactNode {
  const [view, setView] = useQueryState("view", VIEW);
  const [, open] = useOpenDocumentId();
  const [name, setName] = useState("");
  const { create, isCreating, showGuide } = useDocumentActions();

  const query = { q: useDebounced(name), trashed: view === "trash" };
  const documents = useApiList(listDocuments, { query }, { keepPrevious: true });

  return (
    <>
      <ScreenHeader rubric="Document writer" title="Your documents">
        <Button variant="ghost" onClick={showGuide}>
          <BookOpen />
          Welcome guide
        </Button>
        <ImportDocumentButton onImported={open} />
        <Button busy={isCreating} onClick={create}>
          <Plus />
          New document
        </Button>
      </ScreenHeader>

      <ScreenBody>
        <div className="flex items-center justify-between gap-4">
          <Segmented label="Show" options={VIEWS} value={view} onChange={setView} />
          <SearchInput
            className="w-64"
            placeholder="Find by name"
            maxLength={255}
            value={name}
            onChange={(event) => setName(event.target.value)}
          />
        </div>

        <Loaded query={documents}>
          {(items) =>
            items.length === 0 ? (
              <NoDocuments isSearching={query.q !== ""} isTrash={query.trashed} />
            ) : (
              <ul className="grid grid-cols-[repeat(auto-fill,minmax(250px,1fr))] gap-4">
                {items.map((document) => (
                  <DocumentCard key={document.id} document={document} />
                ))}
              </ul>
            )
          }
        </Loaded>

        <ShowMore list={documents} />
      </ScreenBody>
    </>
  );
}
