import { FileSearch, FolderOpen, Inbox, Library, Trash2 } from "lucide-react";
import type { ReactNode } from "react";
import { useAdding } from "@/components/library/adding/use-adding";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Link } from "@/components/ui/link";
import { isFiltered, NO_FILTERS } from "@/hooks/library/use-library-view";
import { useOpenLibrary } from "@/hooks/library/use-open-library";

/** Why the table is empty, and what to do first. */
export function NoFiles(): ReactNode {
  const { library, folder, view, setView } = useOpenLibrary();
  const { ways } = useAdding();

  if (isFiltered(view)) {
    return (
      <EmptyState
        icon={FileSearch}
        title="No files match"
        description="This looks at titles, people, sources, years, tags and identifiers."
      >
        <Button variant="outline" onClick={() => setView(NO_FILTERS)}>
          Clear filters
        </Button>
        {view.q && (
          <Button asChild>
            <Link href={`/app/search?${new URLSearchParams({ q: view.q, library: library.id })}`}>
              Search the full text
            </Link>
          </Button>
        )}
      </EmptyState>
    );
  }

  if (view.shelf === "trash") {
    return (
      <EmptyState
        icon={Trash2}
        title="The trash is empty"
        description="Files that you remove wait here until you restore or delete them."
      />
    );
  }

  if (view.shelf === "unsorted" && library.fileCount > 0) {
    return (
      <EmptyState
        icon={Inbox}
        title="Everything is sorted"
        description="Files that are in no folder show here."
      />
    );
  }

  if (library.role === "view") {
    return (
      <EmptyState
        icon={Library}
        title="Nothing here yet"
        description="Files show here as soon as an editor adds them."
      />
    );
  }

  return (
    <EmptyState
      icon={folder ? FolderOpen : Library}
      title={folder ? "No files in this folder" : "Add your first papers"}
      description={
        folder
          ? "Drop files here, or drag them from the table onto the folder."
          : "Drop PDFs or whole folders anywhere on this page, or bring your library from Zotero, Mendeley or EndNote."
      }
    >
      {[ways.files, ways.list].map(({ label, icon: Icon, run }, index) => (
        <Button key={label} variant={index === 0 ? "primary" : "outline"} onClick={run}>
          <Icon />
          {label}
        </Button>
      ))}
    </EmptyState>
  );
}
