import type { ReactNode } from "react";
import { Wordmark } from "@/components/frame/mark";
import { Link } from "@/components/ui/link";
import { DataProvider } from "@/providers/data-provider";

export default function EntryLayout({ children }: { children: ReactNode }): ReactNode {
  return (
    <DataProvider>
      <main className="m-auto flex w-full max-w-md flex-col items-center gap-6 px-4 py-8">
        <Link href="/" className="rounded-control">
          <Wordmark />
        </Link>
        {children}
        <p className="text-center text-compact text-muted">
          Every claim leads <mark className="px-0.5 text-ink">back to its page</mark>.
        </p>
      </main>
    </DataProvider>
  );
}
