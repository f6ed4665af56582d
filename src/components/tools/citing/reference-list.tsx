"use client";

import { Plus } from "lucide-react";
import type { ReactNode } from "react";
import { CitationAttribution } from "@/components/citations/attribution";
import { FormattedText } from "@/components/citations/formatted-text";
import { StyleFields } from "@/components/citations/style-fields";
import { Pane } from "@/components/tools/frame/pane";
import { TOOL_ICONS } from "@/components/tools/tool-icons";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Link } from "@/components/ui/link";
import { Loaded } from "@/components/ui/loaded";
import { TOOLS } from "@/config/tools";
import { useFormattedList } from "@/hooks/tools/use-formatted-list";
import { useListStyle, useSourceList } from "@/hooks/tools/use-source-list";
import { counted } from "@/lib/text/quantities";
import { ListActions } from "./list-actions";
import { SourceRow } from "./source-row";

/** `alone` is for the page that has no way to add a source beside it. */
export function ReferenceList({ alone }: { alone?: boolean }): ReactNode {
  const { sources, replace, remove } = useSourceList();
  const [choice, setChoice] = useListStyle();
  const formatted = useFormattedList(sources, choice);

  const { data, isPlaceholderData: isOutdated } = formatted;
  // Some note styles have no bibliography: the notes hold the full references.
  const entries = data?.bibliography.length ? data.bibliography : data?.citations;
  const isEmpty = sources.length === 0;

  return (
    <Pane
      title="Your references"
      className={alone ? "col-span-full" : undefined}
      aside={
        <>
          {!isEmpty && (
            <Button variant="ghost" size="sm" onClick={() => remove(sources)}>
              Clear
            </Button>
          )}
          {alone && (
            <Button asChild variant="outline" size="sm">
              <Link href={TOOLS.citation.path}>
                <Plus />
                Add a source
              </Link>
            </Button>
          )}
        </>
      }
      footer={
        !isEmpty && (
          <ListActions sources={sources} bibliography={isOutdated ? undefined : entries} />
        )
      }
    >
      {isEmpty ? (
        <EmptyState
          icon={TOOL_ICONS.citation}
          title="No references yet"
          description="Add a source, then choose a style. Your list stays in this browser."
        />
      ) : (
        <div className="flex flex-col gap-5 p-5">
          <StyleFields value={choice} onChange={setChoice} />

          <Loaded query={formatted}>
            {() => (
              <ul
                aria-label="Bibliography"
                aria-busy={isOutdated}
                className="flex flex-col gap-3 rounded-nav border bg-page p-4 text-[15px] leading-6 aria-busy:text-muted"
              >
                {entries!.map(({ html }, index) => (
                  <li key={index} className="pl-6 -indent-6">
                    <FormattedText html={html} />
                  </li>
                ))}
              </ul>
            )}
          </Loaded>

          <div>
            <h3 className="rubric">{counted(sources.length, "source")}</h3>
            <ul aria-label="Sources" className="divide-y">
              {sources.map((source, index) => (
                <SourceRow
                  key={index}
                  source={source}
                  citation={isOutdated ? undefined : data?.citations[index]}
                  onChange={(edited) => replace(index, edited)}
                  onRemove={() => remove([source])}
                />
              ))}
            </ul>
          </div>

          <CitationAttribution />
        </div>
      )}
    </Pane>
  );
}
