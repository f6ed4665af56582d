import { Files, Folder, Library, type LucideIcon } from "lucide-react";
import { Fragment, type ReactNode } from "react";
import { Checkbox } from "@/components/ui/checkbox";
import { useFolders, useLibraries } from "@/hooks/library/use-libraries";
import { cn } from "@/lib/class-names";
import { outlineOf } from "@/lib/library/folder-outline";
import type { Picked } from "@/lib/library/picked";

const INDENT_PX = 14;

/** With no library, all of the user's files. */
export interface PickerPlace {
  libraryId?: string;
  folderId?: string;
}

interface PickerPlacesProps {
  within?: string;
  place: PickerPlace;
  onBrowse: (place: PickerPlace) => void;
  picked: Picked;
  onToggle?: (list: keyof Picked, id: string) => void;
}

interface PlaceRowProps extends PickerPlacesProps {
  to: PickerPlace;
  icon: LucideIcon;
  name: string;
  depth?: number;
}

function PlaceRow({
  to,
  icon: Icon,
  name,
  depth = 0,
  place,
  onBrowse,
  picked,
  onToggle,
}: PlaceRowProps): ReactNode {
  const isCurrent = to.libraryId === place.libraryId && to.folderId === place.folderId;
  const list = to.folderId ? "folderIds" : "libraryIds";
  const id = to.folderId ?? to.libraryId;

  return (
    <li
      className={cn(
        "flex items-center gap-1 rounded-lg pr-2",
        isCurrent ? "bg-amber-wash font-medium" : "hover:bg-wash",
      )}
    >
      <button
        type="button"
        aria-current={isCurrent}
        onClick={() => onBrowse(to)}
        className="flex h-8 min-w-0 flex-1 items-center gap-2 rounded-lg px-2 text-compact"
      >
        <Icon className="size-4 shrink-0 text-muted" style={{ marginLeft: depth * INDENT_PX }} />
        <span className="truncate">{name}</span>
      </button>
      {id && onToggle && (
        <Checkbox
          aria-label={`All of ${name}`}
          checked={picked[list].includes(id)}
          onCheckedChange={() => onToggle(list, id)}
        />
      )}
    </li>
  );
}

function FolderRows({ libraryId, ...props }: PickerPlacesProps & { libraryId: string }): ReactNode {
  const { data: folders = [] } = useFolders(libraryId);

  return outlineOf(folders).map(({ id, name, depth }) => (
    <PlaceRow
      key={id}
      {...props}
      to={{ libraryId, folderId: id }}
      icon={Folder}
      name={name}
      depth={depth + 1}
    />
  ));
}

export function PickerPlaces(props: PickerPlacesProps): ReactNode {
  const { data: libraries = [] } = useLibraries();

  return (
    <ul
      aria-label="Libraries and folders"
      className="w-64 shrink-0 overflow-y-auto border-r bg-page p-2"
    >
      {!props.within && <PlaceRow {...props} to={{}} icon={Files} name="All your files" />}
      {libraries
        .filter(({ id }) => id === (props.within ?? id))
        .map(({ id, name }) => (
          <Fragment key={id}>
            <PlaceRow {...props} to={{ libraryId: id }} icon={Library} name={name} />
            <FolderRows {...props} libraryId={id} />
          </Fragment>
        ))}
    </ul>
  );
}
