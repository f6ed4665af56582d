"use client";

import { FileDiff } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Instalments } from "@/components/ui/instalments";
import { judgeSuggestions } from "@/hooks/writer/editor/suggesting";
import { useWriter } from "@/hooks/writer/use-writer";
import type { SuggestedChange } from "@/lib/writer/suggestions/list";
import { SuggestionSummary } from "./suggestion-summary";

export function SuggestionList({ changes }: { changes: SuggestedChange[] }): ReactNode {
  const { editor } = useWriter();

  if (changes.length === 0)
    return (
      <EmptyState
        icon={FileDiff}
        title="No suggestions"
        description="Changes made while suggesting wait here to be accepted or rejected."
      />
    );

  return (
    <>
      {editor.isEditable && (
        <div className="flex gap-2 *:flex-1">
          <Button variant="outline" size="sm" onClick={() => judgeSuggestions(editor, "accept")}>
            Accept all
          </Button>
          <Button variant="outline" size="sm" onClick={() => judgeSuggestions(editor, "reject")}>
            Reject all
          </Button>
        </div>
      )}

      <Instalments items={changes} size={25}>
        {(shown) =>
          shown.map((change) => (
            <SuggestionSummary key={change.id} change={change} className="rounded-nav border p-3" />
          ))
        }
      </Instalments>
    </>
  );
}
