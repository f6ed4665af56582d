import { useMutation, useQuery } from "@tanstack/react-query";
import { Globe } from "lucide-react";
import type { ReactNode } from "react";
import { Mark } from "@/components/frame/mark";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { SITE } from "@/config/site";
import { getConnection } from "@/lib/integrations/endpoints/browsers";
import { clientOf, disconnect, type Connection, type Destination } from "../connection";
import { readOpenPage } from "./open-page";
import { SaveForm } from "./save-form";
import { useLibraries } from "./use-library";

interface ConnectedPopupProps {
  connection: Connection;
  lastUsed?: Destination;
}

function AccountRow({ connection }: { connection: Connection }): ReactNode {
  const account = useQuery({
    queryKey: ["account"],
    queryFn: () => clientOf(connection).call(getConnection),
  });
  const leaving = useMutation({ mutationFn: () => disconnect(connection) });

  return (
    <div className="flex items-center justify-between gap-2">
      <a
        href={`${connection.origin}/app`}
        target="_blank"
        className="flex min-w-0 items-center gap-2.5 rounded-control"
      >
        <Mark />
        <span className="min-w-0">
          <span className="block leading-4 font-semibold tracking-tight">{SITE.name}</span>
          <span className="block h-4 truncate text-xs text-muted">{account.data?.email}</span>
        </span>
      </a>
      <Button
        variant="ghost"
        size="sm"
        className="-mr-2"
        busy={leaving.isPending}
        onClick={() => leaving.mutate()}
      >
        Disconnect
      </Button>
    </div>
  );
}

export function ConnectedPopup(props: ConnectedPopupProps): ReactNode {
  const opened = useQuery({ queryKey: ["page"], queryFn: readOpenPage });
  const libraries = useLibraries(props.connection);

  return (
    <>
      <AccountRow connection={props.connection} />
      <Loaded query={opened}>
        {(page) =>
          page ? (
            <Loaded query={libraries}>
              {(all) => <SaveForm {...props} page={page} libraries={all} />}
            </Loaded>
          ) : (
            <EmptyState
              icon={Globe}
              title="Nothing to save here"
              description="Open an article, PDF or page on the web. To add a file from this computer, drop it into your library."
            />
          )
        }
      </Loaded>
    </>
  );
}
