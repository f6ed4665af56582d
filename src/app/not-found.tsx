import type { Metadata } from "next";
import type { ReactNode } from "react";
import { NoticeScreen } from "@/components/frame/notice-screen";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";

export const metadata: Metadata = { title: { absolute: "Page Not Found" } };

export default function NotFound(): ReactNode {
  return (
    <main className="flex flex-1">
      <NoticeScreen
        rubric="404"
        title="Page Not Found"
        message="This address leads nowhere. The link may be old, or no longer shared."
      >
        <Button asChild>
          <Link href="/">Back to home</Link>
        </Button>
        <Button asChild variant="outline">
          <Link href="/app">Open your workspace</Link>
        </Button>
      </NoticeScreen>
    </main>
  );
}
