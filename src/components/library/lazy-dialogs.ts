import { lazyDialog } from "@/components/ui/lazy-dialog";

// These bring much code that opening a library does not need.

export const GenerateCitationDialog = lazyDialog(() =>
  import("@/components/citations/generate-citation-dialog").then(
    (loaded) => loaded.GenerateCitationDialog,
  ),
);

export const ImportDialog = lazyDialog(() =>
  import("./exchange/import-dialog").then((loaded) => loaded.ImportDialog),
);

export const ExportDialog = lazyDialog(() =>
  import("./exchange/export-dialog").then((loaded) => loaded.ExportDialog),
);

export const AddUrlDialog = lazyDialog(() =>
  import("./lookup/add-url-dialog").then((loaded) => loaded.AddUrlDialog),
);

export const AddIdentifiersDialog = lazyDialog(() =>
  import("./lookup/add-identifiers-dialog").then((loaded) => loaded.AddIdentifiersDialog),
);

export const DuplicatesDialog = lazyDialog(() =>
  import("./duplicates/duplicates-dialog").then((loaded) => loaded.DuplicatesDialog),
);
