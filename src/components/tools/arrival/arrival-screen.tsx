"use client";

import { useRouter } from "next/navigation";
import { useState, type ReactNode } from "react";
import { EntryCard } from "@/components/accounts/entry-card";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";
import { LoadingState } from "@/components/ui/loading-state";
import { FREE_TOOLS_ID } from "@/config/site-pages";
import { useDeviceFit } from "@/hooks/frame/use-device-fit";
import { useCarried } from "@/hooks/tools/use-carried";
import { KeepSources } from "./keep-sources";
import { KeepText } from "./keep-text";

const RUBRIC = "Free tools";
const HOME = { path: "/app", label: "Go to Home" };
const FREE_TOOLS = { path: `/#${FREE_TOOLS_ID}`, label: "Back to the free tools" };

const SAVED = {
  title: "Saved to your account",
  description: "To go on with it, sign in on a computer, or on a tablet held sideways.",
};
const NOTHING = {
  title: "Nothing is waiting here",
  description: "A result from a free tool waits in the browser in which you made it.",
};

/** Where a free tool's result enters the app. It is stored only when its owner says so. */
export function ArrivalScreen(): ReactNode {
  const [carried, setCarried] = useCarried();
  const [stage, setStage] = useState<"asking" | "leaving" | "saved">("asking");
  const fit = useDeviceFit();
  const router = useRouter();
  const exit = fit === "fits" ? HOME : FREE_TOOLS;

  function leave(path: string): void {
    setStage("leaving");
    setCarried(null);
    router.replace(path);
  }

  function finish(path: string): void {
    if (fit === "fits") return leave(path);

    setStage("saved");
    setCarried(null);
  }

  if (!fit || stage === "leaving") return <LoadingState />;

  if (!carried)
    return (
      <EntryCard rubric={RUBRIC} {...(stage === "saved" ? SAVED : NOTHING)}>
        <Button asChild>
          <Link href={exit.path}>{exit.label}</Link>
        </Button>
      </EntryCard>
    );

  return (
    <EntryCard
      rubric={RUBRIC}
      title="Keep your result"
      description={
        "text" in carried
          ? "Make it a document, to go on writing and add citations."
          : "Any reference that the library already holds is skipped."
      }
    >
      <div className="flex flex-col gap-3">
        {"text" in carried ? (
          <KeepText {...carried} onDone={finish} />
        ) : (
          <KeepSources {...carried} onDone={finish} />
        )}
        <Button variant="outline" onClick={() => leave(exit.path)}>
          Discard
        </Button>
      </div>
    </EntryCard>
  );
}
