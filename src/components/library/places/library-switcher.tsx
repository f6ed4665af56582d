import { ChevronsUpDown, Library as Shelves, Plus, Users } from "lucide-react";
import type { ReactNode } from "react";
import { NewLibraryDialog } from "@/components/library/library-dialogs";
import { Menu, MenuCheckItem, MenuItem, MenuLabel, MenuSeparator } from "@/components/ui/menu";
import { useLibraries } from "@/hooks/library/use-libraries";
import { useOpenLibrary } from "@/hooks/library/use-open-library";
import type { Library } from "@/lib/library/library";
import { ROLE_LABELS } from "@/lib/sharing/kinds";
import { counted } from "@/lib/text/quantities";

function LibraryLabel({
  library: { name, type, role, memberCount },
}: {
  library: Library;
}): ReactNode {
  const Icon = memberCount > 1 ? Users : Shelves;
  const standing =
    memberCount > 1 ? `${ROLE_LABELS[role]} · ${counted(memberCount, "member")}` : "Only you";

  return (
    <>
      <span className="grid size-7 shrink-0 place-items-center rounded-lg bg-amber-wash text-amber-ink">
        <Icon className="size-4" />
      </span>
      <span className="min-w-0 flex-1 text-left">
        <span className="block truncate text-compact leading-4 font-medium">{name}</span>
        <span className="block truncate text-[11px] leading-4 text-muted">
          {type === "personal" ? "Personal" : standing}
        </span>
      </span>
    </>
  );
}

export function LibrarySwitcher(): ReactNode {
  const { library, goTo, show } = useOpenLibrary();
  const { data: libraries = [] } = useLibraries();
  const sorted = libraries.toSorted(
    (a, b) => a.type.localeCompare(b.type) || a.name.localeCompare(b.name),
  );

  return (
    <Menu
      align="start"
      className="w-72"
      trigger={
        <button
          type="button"
          className="flex h-12 w-full items-center gap-2 rounded-nav border bg-card px-2 shadow-sheet hover:border-edge"
        >
          <span className="sr-only">Switch library:</span>
          <LibraryLabel library={library} />
          <ChevronsUpDown className="size-4 shrink-0 text-muted" />
        </button>
      }
    >
      <MenuLabel>Libraries</MenuLabel>
      {sorted.map((other) => (
        <MenuCheckItem
          key={other.id}
          checked={other.id === library.id}
          onSelect={() => goTo({ library: other.id })}
        >
          <LibraryLabel library={other} />
        </MenuCheckItem>
      ))}
      <MenuSeparator />
      <MenuItem onSelect={() => show((onClose) => <NewLibraryDialog onClose={onClose} />)}>
        <Plus />
        New library
      </MenuItem>
    </Menu>
  );
}
