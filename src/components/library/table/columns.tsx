import {
  columnResizingFeature,
  columnSizingFeature,
  columnVisibilityFeature,
  createColumnHelper,
  metaHelper,
  rowSortingFeature,
  tableFeatures,
} from "@tanstack/react-table";
import { Badge } from "@/components/ui/badge";
import { shortAuthors, yearOf } from "@/lib/citations/byline";
import type { LibraryFile } from "@/lib/library/file";
import { typeLabel } from "@/lib/library/reference-types";
import { sourceOf, titleOf } from "@/lib/library/titles";
import { formatDay } from "@/lib/text/dates";
import { formatSize } from "@/lib/text/quantities";
import { StatusCell } from "./status-cell";
import { TitleCell } from "./title-cell";

const TAGS_SHOWN = 3;

export const FEATURES = tableFeatures({
  columnResizingFeature,
  columnSizingFeature,
  columnVisibilityFeature,
  rowSortingFeature,
  /** Until the user chooses, a column shows when the table is at least `fromWidth` pixels wide. */
  columnMeta: metaHelper<{ fromWidth: number }>(),
});

const column = createColumnHelper<typeof FEATURES, LibraryFile>();

/** A sortable column's id is the name of its sort in the API. */
const columnsWith = (dateLabel: string) =>
  column.columns([
    column.accessor(titleOf, {
      id: "title",
      header: "Title",
      size: 220,
      enableHiding: false,
      enableResizing: false,
      meta: { fromWidth: 0 },
      cell: ({ row }) => <TitleCell file={row.original} />,
    }),
    column.accessor((file) => shortAuthors(file.cslItem), {
      id: "authors",
      header: "Authors",
      size: 132,
      meta: { fromWidth: 440 },
    }),
    column.accessor((file) => yearOf(file.cslItem), {
      id: "year",
      header: "Year",
      size: 60,
      sortDescFirst: true,
      meta: { fromWidth: 520 },
    }),
    column.accessor((file) => sourceOf(file.cslItem), {
      id: "source",
      header: "Published in",
      size: 176,
      meta: { fromWidth: 860 },
    }),
    column.accessor((file) => typeLabel(file.cslItem.type), {
      id: "type",
      header: "Type",
      size: 128,
      meta: { fromWidth: 1_560 },
    }),
    column.display({
      id: "tags",
      header: "Tags",
      size: 176,
      meta: { fromWidth: 1_300 },
      cell: ({ row }) =>
        row.original.tags.slice(0, TAGS_SHOWN).map((tag) => (
          <Badge key={tag} className="mr-1">
            {tag}
          </Badge>
        )),
    }),
    column.accessor("citationKey", {
      id: "key",
      header: "Citation key",
      size: 152,
      enableSorting: false,
    }),
    column.accessor((file) => (file.size > 0 ? formatSize(file.size) : ""), {
      id: "size",
      header: "Size",
      size: 76,
      sortDescFirst: true,
      meta: { fromWidth: 1_100 },
    }),
    column.accessor((file) => formatDay(file.trashedAt ?? file.createdAt), {
      id: "date",
      header: dateLabel,
      size: 100,
      sortDescFirst: true,
      meta: { fromWidth: dateLabel === "Removed" ? 0 : 980 },
    }),
    column.display({
      id: "status",
      header: "Status",
      minSize: 40,
      enableResizing: false,
      meta: { fromWidth: dateLabel === "Removed" ? 980 : 320 },
      cell: ({ row }) => <StatusCell file={row.original} />,
    }),
  ]);

export const COLUMNS = columnsWith("Added");
export const TRASH_COLUMNS = columnsWith("Removed");
