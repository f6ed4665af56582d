"use client";

import { Menu, X } from "lucide-react";
import { usePathname } from "next/navigation";
import { useRef, useState, type KeyboardEvent, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";
import { FREE_TOOLS_ID, SITE_PAGES } from "@/config/site-pages";
import { cn } from "@/lib/class-names";

const LINKS = [
  { name: "Library", path: SITE_PAGES.library.path },
  { name: "Reader", path: SITE_PAGES.reader.path },
  { name: "Assistant", path: SITE_PAGES.assistant.path },
  { name: "Writer", path: SITE_PAGES.writer.path },
  { name: "Free tools", path: `/#${FREE_TOOLS_ID}` },
  SITE_PAGES.pricing,
  SITE_PAGES.blog,
];

/** A row of links, which folds into a menu on a narrow screen. */
export function SiteNav(): ReactNode {
  const pathname = usePathname();
  const toggle = useRef<HTMLButtonElement>(null);
  const [openedOn, setOpenedOn] = useState<string>();
  const isOpen = openedOn === pathname;

  function closeOnEscape({ key }: KeyboardEvent): void {
    if (key !== "Escape") return;

    setOpenedOn(undefined);
    toggle.current?.focus();
  }

  return (
    <nav aria-label="Site" onKeyDown={closeOnEscape} className="max-lg:order-last lg:mx-auto">
      <Button
        ref={toggle}
        variant="ghost"
        size="icon"
        aria-label="Menu"
        aria-expanded={isOpen}
        onClick={() => setOpenedOn(isOpen ? undefined : pathname)}
        className="size-10 text-ink lg:hidden"
      >
        {isOpen ? <X /> : <Menu />}
      </Button>

      <ul
        className={cn(
          "inset-x-0 top-full gap-1 max-lg:absolute max-lg:border-y max-lg:bg-card max-lg:p-3 max-lg:shadow-floating lg:flex",
          !isOpen && "hidden",
        )}
      >
        {LINKS.map(({ name, path }) => (
          <li key={path}>
            <Link
              href={path}
              aria-current={pathname === path ? "page" : undefined}
              onClick={() => setOpenedOn(undefined)}
              className="block rounded-control px-3 py-3 font-medium text-muted transition-colors hover:text-ink aria-[current]:bg-amber-wash aria-[current]:text-amber-ink max-lg:text-base lg:py-1.5"
            >
              {name}
            </Link>
          </li>
        ))}
      </ul>
    </nav>
  );
}
