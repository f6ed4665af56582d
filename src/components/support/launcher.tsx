import { MessageCircleQuestionMark } from "lucide-react";
import { usePathname } from "next/navigation";
import type { ReactNode } from "react";
import { useHydrated } from "@/hooks/frame/use-hydrated";
import { openHelp, useHelpOrigin } from "@/hooks/support/use-help";
import { useDock, useLauncherDrag } from "@/hooks/support/use-launcher-drag";
import { useUnreadReplies } from "@/hooks/support/use-unread-replies";
import { showsLauncher } from "@/lib/support/launcher";
import { HelpPanel } from "./help-panel";
import { UnreadCount } from "./unread-count";

function LauncherButton(): ReactNode {
  const isHelpOpen = useHelpOrigin() !== null;
  const unread = useUnreadReplies(!isHelpOpen);
  const [{ side }] = useDock();
  const drag = useLauncherDrag((button) => openHelp("launcher", button));

  return (
    <button
      type="button"
      hidden={isHelpOpen}
      aria-label={unread > 0 ? `Help and support, ${unread} unread` : "Help and support"}
      aria-describedby="launcher-tip"
      className="group fixed z-40 grid touch-none place-items-center rounded-full bg-primary text-on-primary shadow-floating ring-1 ring-on-primary/25 outline-offset-2 select-none active:cursor-grabbing print:hidden"
      {...drag}
    >
      <MessageCircleQuestionMark className="size-6" />
      <UnreadCount count={unread} className="absolute -top-0.5 -right-0.5" />
      <span
        id="launcher-tip"
        role="tooltip"
        className={`pointer-events-none invisible absolute mx-2 rounded-lg bg-primary px-2 py-1 text-xs whitespace-nowrap group-hover:visible group-focus-visible:visible ${side === "left" ? "left-full" : "right-full"}`}
      >
        Drag me
      </span>
    </button>
  );
}

/** The button, and in its place the help panel around `children`. */
export function Launcher({ children }: { children: ReactNode }): ReactNode {
  const pathname = usePathname();
  const [{ side }] = useDock();
  const isOpen = useHelpOrigin() === "launcher";
  // Only the browser knows where it was docked.
  const isShown = useHydrated() && showsLauncher(pathname);

  return (
    <>
      {isShown && <LauncherButton />}
      {isOpen && (
        <HelpPanel className={side === "left" ? "left-3" : "right-3"}>{children}</HelpPanel>
      )}
    </>
  );
}
