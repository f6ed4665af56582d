import { Folder, Plus, Tag } from "lucide-react";
import { useState, type ReactNode } from "react";
import { FoldersDialog, TagsDialog } from "@/components/library/actions/label-dialogs";
import { Chip } from "@/components/ui/chip";
import { useFiling } from "@/hooks/library/use-filing";
import { useOpenLibrary } from "@/hooks/library/use-open-library";
import type { LibraryFile } from "@/lib/library/file";

/** A database's subject headings would push the details off the screen. */
const TAGS_SHOWN = 6;

/** A file's folders and tags. */
export function FileLabels({
  file,
  readOnly,
}: {
  file: LibraryFile;
  readOnly: boolean;
}): ReactNode {
  const { folders, show } = useOpenLibrary();
  const { organise, takeOut } = useFiling();
  const [showsAll, setShowsAll] = useState(false);
  const ids = [file.id];

  // The newest are last, and are the user's own.
  const tags = showsAll ? file.tags : file.tags.slice(-TAGS_SHOWN);

  const addButton = (noun: string, Dialog: typeof TagsDialog): ReactNode => (
    <button
      type="button"
      aria-label={`Add ${noun.toLowerCase()}`}
      onClick={() =>
        show((onClose) => <Dialog chosen={{ ids, files: [file] }} onClose={onClose} />)
      }
      className="inline-flex h-6 items-center gap-1 rounded-lg border border-dashed pr-2 pl-1.5 text-xs text-muted hover:border-edge hover:text-ink"
    >
      <Plus className="size-3" />
      {noun}
    </button>
  );

  return (
    <div className="flex flex-wrap gap-1.5 empty:hidden">
      {folders
        .filter(({ id }) => file.folderIds.includes(id))
        .map(({ id, name }) => (
          <Chip
            key={id}
            icon={<Folder />}
            label={name}
            onRemove={readOnly ? undefined : () => takeOut(ids, { id, name })}
          />
        ))}
      {tags.map((tag) => (
        <Chip
          key={tag}
          icon={<Tag />}
          label={tag}
          onRemove={
            readOnly
              ? undefined
              : () =>
                  organise(ids, { removeTags: [tag] }, `no longer tagged ${tag}`, {
                    addTags: [tag],
                  })
          }
        />
      ))}
      {file.tags.length > TAGS_SHOWN && (
        <button
          type="button"
          aria-expanded={showsAll}
          onClick={() => setShowsAll(!showsAll)}
          className="h-6 rounded-lg px-1.5 text-xs text-muted hover:text-ink"
        >
          {showsAll ? "Fewer tags" : `All ${file.tags.length} tags`}
        </button>
      )}
      {!readOnly && addButton("Tag", TagsDialog)}
      {!readOnly && addButton("Folder", FoldersDialog)}
    </div>
  );
}
