"use client";

import { useMemo, type ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { Loaded } from "@/components/ui/loaded";
import { Tab, TabList, TabPanel, Tabs } from "@/components/ui/tabs";
import type { Desk } from "@/hooks/writer/use-desk";
import { useSettledDoc } from "@/hooks/writer/use-settled-doc";
import { useThreads } from "@/hooks/writer/use-threads";
import { useWriter } from "@/hooks/writer/use-writer";
import { suggestedChanges } from "@/lib/writer/suggestions/list";
import { SuggestionList } from "./suggestion-list";
import { ThreadList } from "./thread-list";

const BODY = "flex min-h-0 flex-1 flex-col gap-2.5 text-compact -outline-offset-2";

export function ReviewPanel(): ReactNode {
  const { editor, document, desk, changeDesk } = useWriter();
  const threads = useThreads(document);
  const doc = useSettledDoc(editor);
  const changes = useMemo(() => suggestedChanges(doc), [doc]);
  const openCount = threads.data?.filter(({ resolvedAt }) => !resolvedAt).length ?? 0;

  return (
    <Tabs
      value={desk.review}
      onValueChange={(review) => changeDesk({ review: review as Desk["review"] })}
      className="flex min-h-0 flex-1 flex-col"
    >
      <TabList className="px-4">
        <Tab value="comments">Threads {openCount > 0 && <Badge>{openCount}</Badge>}</Tab>
        <Tab value="suggestions">
          Suggestions {changes.length > 0 && <Badge>{changes.length}</Badge>}
        </Tab>
      </TabList>

      <TabPanel value="comments" className={`${BODY} pt-3`}>
        <Loaded query={threads}>{(all) => <ThreadList threads={all} />}</Loaded>
      </TabPanel>
      <TabPanel value="suggestions" className={`${BODY} overflow-y-auto p-3`}>
        <SuggestionList changes={changes} />
      </TabPanel>
    </Tabs>
  );
}
