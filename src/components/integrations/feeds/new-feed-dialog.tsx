import { useState, type ReactNode } from "react";
import { CredentialDialog } from "@/components/integrations/credential-dialog";
import { LibrarySelect } from "@/components/library/library-select";
import { Button } from "@/components/ui/button";
import { Dialog, DialogActions, DialogCancel } from "@/components/ui/dialog";
import { Field } from "@/components/ui/field";
import { Select } from "@/components/ui/select";
import { useAction } from "@/hooks/api/use-action";
import { useFolders } from "@/hooks/library/use-libraries";
import { FeedFormat } from "@/lib/integrations/bib-feed";
import { createBibFeed } from "@/lib/integrations/endpoints/feeds";
import { EXPORT_FORMATS } from "@/lib/library/exchange/export-formats";
import { outlineOf, trailTo } from "@/lib/library/folder-outline";

const WHOLE = { value: "whole", label: "The whole library" };
const FORMATS = FeedFormat.options.map((value) => ({ value, label: EXPORT_FORMATS[value].label }));

interface NewFeedDialogProps {
  libraryId: string;
  folderId: string | null;
  onClose: () => void;
}

export function NewFeedDialog({ onClose, ...firstPlace }: NewFeedDialogProps): ReactNode {
  const [place, setPlace] = useState(firstPlace);
  const [format, setFormat] = useState<FeedFormat>("biblatex");
  const { data: folders = [] } = useFolders(place.libraryId);
  const create = useAction(createBibFeed, { refresh: ["/bib-feeds"] });

  if (create.data) {
    return (
      <CredentialDialog
        title="Your address is ready"
        description="It works until you revoke it."
        label="Your new address"
        value={create.data.url}
        onClose={onClose}
      />
    );
  }

  const folderOptions = outlineOf(folders).map(({ id }) => ({
    value: id,
    label: trailTo(folders, id)
      .map(({ name }) => name)
      .join(" / "),
  }));

  return (
    <Dialog title="New .bib address" width="narrow" onClose={onClose}>
      <Field label="Library">
        <LibrarySelect
          value={place.libraryId}
          onChange={(libraryId) => setPlace({ libraryId, folderId: null })}
        />
      </Field>
      <Field label="Folder" hint="A folder includes its subfolders.">
        <Select
          value={place.folderId ?? WHOLE.value}
          options={[WHOLE, ...folderOptions]}
          onChange={(value) =>
            setPlace({ ...place, folderId: value === WHOLE.value ? null : value })
          }
        />
      </Field>
      <Field label="Format" hint="BibLaTeX suits Biber, pandoc and Quarto. BibTeX suits natbib.">
        <Select value={format} options={FORMATS} onChange={setFormat} />
      </Field>
      <DialogActions>
        <DialogCancel />
        <Button
          busy={create.isPending}
          onClick={() => create.mutate({ body: { ...place, format } })}
        >
          Create address
        </Button>
      </DialogActions>
    </Dialog>
  );
}
