import { useState, type ReactNode } from "react";
import { Loaded } from "@/components/ui/loaded";
import { Tab, TabList, TabPanel, Tabs } from "@/components/ui/tabs";
import { useApi } from "@/hooks/api/use-api";
import type { SupportState } from "@/lib/support/conversation";
import { getSupportState } from "@/lib/support/endpoints";
import { HelpArticles } from "./help-articles";
import { HelpThread } from "./help-thread";
import { UnreadCount } from "./unread-count";

/** Public pages have no live updates. */
const LOOK_EVERY_MS = 10_000;
const PAGE = "flex min-h-0 flex-1 flex-col";

function HelpTabs({ state }: { state: SupportState }): ReactNode {
  const [page, setPage] = useState(state.unreadReplies > 0 ? "messages" : "articles");

  return (
    <Tabs value={page} onValueChange={setPage} className={PAGE}>
      <TabList aria-label="Help" className="px-4">
        <Tab value="articles">Articles</Tab>
        <Tab value="messages">
          Messages <UnreadCount count={state.unreadReplies} />
        </Tab>
      </TabList>
      <TabPanel value="articles" tabIndex={-1} className={PAGE}>
        <HelpArticles onWrite={() => setPage("messages")} />
      </TabPanel>
      {/* Kept while out of view, so that a look at an article loses no message half written. */}
      <TabPanel
        value="messages"
        tabIndex={-1}
        forceMount
        hidden={page !== "messages"}
        className={PAGE}
      >
        <HelpThread state={state} isInView={page === "messages"} />
      </TabPanel>
    </Tabs>
  );
}

export function HelpPages(): ReactNode {
  const support = useApi(getSupportState, {}, { refetchInterval: LOOK_EVERY_MS });
  return <Loaded query={support}>{(state) => <HelpTabs state={state} />}</Loaded>;
}
