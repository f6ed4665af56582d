import { useQuery } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { EntryCard } from "@/components/accounts/entry-card";
import { Wordmark } from "@/components/frame/mark";
import { Callout } from "@/components/ui/callout";
import { finishConnecting } from "../approval";
import { show } from "../show";

const TITLES = { pending: "Connecting…", success: "You are connected", error: "Not connected" };

function Connected(): ReactNode {
  const { status, data, error } = useQuery({
    queryKey: ["connecting"],
    queryFn: () => finishConnecting(location.hash.slice(1)),
  });

  return (
    <>
      <Wordmark />
      <EntryCard
        rubric="Browser extension"
        title={TITLES[status]}
        description={
          data && `This browser now saves to ${new URL(data).host}. You can close this tab.`
        }
      >
        {error && <Callout tone="danger">{error.message}</Callout>}
        {data && (
          <Callout>
            On an article, PDF or web page, click the Ibidem button in your toolbar. If it is not
            there, pin it from the puzzle-piece menu.
          </Callout>
        )}
      </EntryCard>
    </>
  );
}

show(<Connected />);
