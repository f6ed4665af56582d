"use client";

import type { Editor } from "@tiptap/core";
import { BookOpen, Library, Link2, Plus } from "lucide-react";
import { useMemo, type ReactNode } from "react";
import { WorkPicker } from "@/components/citations/editor/work-picker";
import { WorkLabel } from "@/components/citations/work-label";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { Instalments } from "@/components/ui/instalments";
import { useAccount } from "@/hooks/accounts/use-account";
import { useAction } from "@/hooks/api/use-action";
import { citing } from "@/hooks/citations/citing-state";
import { changeItems, findCitations, insertCitation } from "@/hooks/citations/edits";
import { useCitedFiles, useOpenCited } from "@/hooks/citations/use-cited-files";
import { reveal } from "@/hooks/writer/editor/reveal";
import { citedItem, workId, type Citation, type CitedItem } from "@/lib/citations/citation";
import { readCitation } from "@/lib/citations/nodes";
import { addReference } from "@/lib/library/endpoints";

function countWorks(citations: Citation[]): [id: string, { item: CitedItem; count: number }][] {
  const works = new Map<string, { item: CitedItem; count: number }>();

  for (const item of citations.flatMap(({ items }) => items)) {
    const work = works.get(workId(item)) ?? { item, count: 0 };
    works.set(workId(item), { ...work, count: work.count + 1 });
  }

  return [...works];
}

/** Selects the work's next citation after the cursor, going round at the end. */
function goToNext(editor: Editor, id: string): void {
  const { doc, selection } = editor.state;
  const mentions = findCitations(doc).filter(({ node }) =>
    readCitation(node.attrs).items.some((item) => workId(item) === id),
  );
  const next = mentions.find(({ position }) => position >= selection.to) ?? mentions.at(0);

  if (!next) return;

  reveal(editor.view, { from: next.position, to: next.position + 1 });
  editor.chain().setNodeSelection(next.position).focus().run();
}

export function CitedWorks({ editor, canEdit }: { editor: Editor; canEdit: boolean }): ReactNode {
  const { personalLibraryId } = useAccount();
  const citations = citing.useField(editor, "citations");
  const files = useCitedFiles(editor);
  const open = useOpenCited(editor);
  const save = useAction(addReference);

  const works = useMemo(() => countWorks(citations), [citations]);

  function link(id: string, work: CitedItem): void {
    changeItems(editor, (item) => (workId(item) === id ? { ...item, ...work } : item));
  }

  function addToLibrary(id: string, { reference }: CitedItem): void {
    const input = { params: { id: personalLibraryId }, body: { cslItem: reference! } };
    save.mutate(input, { onSuccess: (file) => link(id, citedItem(file)) });
  }

  if (works.length === 0)
    return (
      <p className="px-2 py-1 text-compact text-muted">
        Nothing yet.{canEdit && " Type @ in the text to cite a work."}
      </p>
    );

  return (
    <Instalments items={works} size={30}>
      {(shown) => (
        <ul>
          {shown.map(([id, { item, count }]) => {
            const { fileId, citationKey, reference } = item;
            const file = files.get(fileId ?? "");

            return (
              <li key={id} className="rounded-lg hover:bg-wash/60">
                <div className="flex items-center">
                  <button
                    type="button"
                    title="Go to its next citation"
                    className="flex min-w-0 flex-1 items-center gap-2 rounded-lg px-2 py-1.5 -outline-offset-2"
                    onClick={() => goToNext(editor, id)}
                  >
                    <WorkLabel item={item} />
                    {file?.isTrashed && <Badge tone="amber">In the trash</Badge>}
                    {count > 1 && <Badge>{count}×</Badge>}
                  </button>
                  {file?.hasAttachment && (
                    <IconButton
                      icon={BookOpen}
                      label="Open the file"
                      onClick={() => open(file.fileId, item)}
                    />
                  )}
                  {canEdit && reference && (
                    <IconButton
                      icon={Plus}
                      label="Cite again"
                      onClick={() => insertCitation(editor, { fileId, citationKey, reference })}
                    />
                  )}
                </div>

                {canEdit && !fileId && (
                  <div className="flex flex-wrap gap-1.5 px-2 pb-2">
                    <WorkPicker
                      onPick={(work) => link(id, work)}
                      trigger={
                        <Button variant="outline" size="sm">
                          <Link2 />
                          Link to a file
                        </Button>
                      }
                    />
                    {reference && (
                      <Button
                        variant="outline"
                        size="sm"
                        disabled={save.isPending}
                        onClick={() => addToLibrary(id, item)}
                      >
                        <Library />
                        Add to library
                      </Button>
                    )}
                  </div>
                )}
              </li>
            );
          })}
        </ul>
      )}
    </Instalments>
  );
}
