import { usePathname } from "next/navigation";
import type { ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { Link } from "@/components/ui/link";
import { TAB_STYLES } from "@/components/ui/tabs";
import { cn } from "@/lib/class-names";
import { ScreenBody, ScreenHeader } from "./screen";

interface TabbedAreaProps {
  name: string;
  /** `count` is how many things wait on a page. */
  pages: { label: string; href: string; count?: number }[];
  className?: string;
  children: ReactNode;
}

/** Pages that belong together: one header, a row of links between them, and the open one. */
export function TabbedArea({ name, pages, className, children }: TabbedAreaProps): ReactNode {
  const pathname = usePathname();

  return (
    <>
      <ScreenHeader
        rubric={name}
        title={pages.find(({ href }) => href === pathname)?.label ?? name}
      />
      <nav aria-label={`${name} pages`} className="flex shrink-0 flex-wrap gap-x-6 border-b px-6">
        {pages.map(({ href, label, count = 0 }) => (
          <Link
            key={href}
            href={href}
            aria-current={href === pathname ? "page" : undefined}
            className={cn(TAB_STYLES, href === pathname && "border-amber text-ink")}
          >
            {label} {count > 0 && <Badge tone="amber">{count}</Badge>}
          </Link>
        ))}
      </nav>
      <ScreenBody key={pathname} className={cn("mx-0", className)}>
        {children}
      </ScreenBody>
    </>
  );
}
