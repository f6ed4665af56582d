"use client";

import type { JSONContent } from "@tiptap/core";
import { FilePlus, FileText } from "lucide-react";
import { useRouter } from "next/navigation";
import { Fragment, useState, type ReactNode } from "react";
import { toast } from "sonner";
import { Command, CommandInput, CommandItem, CommandList } from "@/components/ui/command";
import { Dialog } from "@/components/ui/dialog";
import { Loaded } from "@/components/ui/loaded";
import { Moment } from "@/components/ui/moment";
import { useAccount } from "@/hooks/accounts/use-account";
import { useAction } from "@/hooks/api/use-action";
import { useApi } from "@/hooks/api/use-api";
import { useHighlighted } from "@/hooks/frame/use-highlighted";
import { useSuggesting } from "@/hooks/writer/use-suggesting";
import { fullName } from "@/lib/accounts/account";
import { allows, documentLink, type WriterDocument } from "@/lib/writer/document";
import { appendContent, createDocument, listDocuments } from "@/lib/writer/endpoints";
import { asSuggested, signatureOf } from "@/lib/writer/suggestions/sign";

const NOTICE_MS = 8_000;

interface SendToDocumentDialogProps {
  content: JSONContent[];
  /** What a new document would be called. */
  name?: string;
  onClose: () => void;
}

interface DocumentChoiceProps {
  document: WriterDocument;
  disabled: boolean;
  onChoose: (isSuggesting: boolean) => void;
}

function DocumentChoice({ document, disabled, onChoose }: DocumentChoiceProps): ReactNode {
  const [isSuggesting] = useSuggesting(document.id);

  return (
    <CommandItem
      value={document.id}
      disabled={disabled}
      className="min-h-10.5"
      onSelect={() => onChoose(isSuggesting)}
    >
      <FileText />
      <span className="flex-1 truncate">{document.name}</span>
      <span className="text-xs text-muted">
        {isSuggesting ? "As a suggestion" : <Moment at={document.updatedAt} />}
      </span>
    </CommandItem>
  );
}

export function SendToDocumentDialog({
  content,
  name,
  onClose,
}: SendToDocumentDialogProps): ReactNode {
  const router = useRouter();
  const account = useAccount();
  const [q, setQuery] = useState("");
  const documents = useApi(listDocuments, { query: { q, limit: 50 } }, { keepPrevious: true });
  const append = useAction(appendContent);
  const create = useAction(createDocument, { onSuccess: finish });

  const { listKey, ...highlighted } = useHighlighted(documents.data?.items);
  const isBusy = append.isPending || create.isPending;
  const newName = q.trim() || name;

  function finish(document: WriterDocument): void {
    const action = { label: "Open", onClick: () => router.push(documentLink(document.id)) };

    toast.success(`Added to “${document.name}”`, { action, duration: NOTICE_MS });
    onClose();
  }

  function addTo(document: WriterDocument, isSuggesting: boolean): void {
    if (documents.isPlaceholderData) return;

    const signature = signatureOf({ id: account.id, name: fullName(account) });
    const nodes = isSuggesting ? content.map((node) => asSuggested(node, signature)) : content;

    append.mutate(
      { params: { id: document.id }, body: { nodes } },
      { onSuccess: () => finish(document) },
    );
  }

  return (
    <Dialog
      title="Add to a document"
      description="It goes at the end of the text, with its citation."
      width="narrow"
      onClose={onClose}
    >
      <Command
        label="Find a document"
        shouldFilter={false}
        {...highlighted}
        className="rounded-nav border"
      >
        <CommandInput
          autoFocus
          value={q}
          onValueChange={setQuery}
          maxLength={255}
          placeholder="Find a document, or name a new one"
        />
        <CommandList>
          <Loaded query={documents}>
            {({ items }) => (
              <Fragment key={listKey}>
                {items
                  .filter((document) => allows(document, "edit") && !document.isGuide)
                  .map((document) => (
                    <DocumentChoice
                      key={document.id}
                      document={document}
                      disabled={isBusy}
                      onChoose={(isSuggesting) => addTo(document, isSuggesting)}
                    />
                  ))}
                <CommandItem
                  value="new"
                  disabled={isBusy}
                  className="min-h-10.5"
                  onSelect={() =>
                    create.mutate({ body: { name: newName, content: { type: "doc", content } } })
                  }
                >
                  <FilePlus />
                  <span className="truncate">New document{newName && ` “${newName}”`}</span>
                </CommandItem>
              </Fragment>
            )}
          </Loaded>
        </CommandList>
      </Command>
    </Dialog>
  );
}
