import Image from "next/image";
import { useState, type ReactNode } from "react";
import { HoverCard } from "@/components/ui/hover-card";
import { Link } from "@/components/ui/link";
import { useElapsed } from "@/hooks/frame/use-elapsed";
import { urlOf } from "@/lib/api/endpoint";
import { getPageImage } from "@/lib/indexing/endpoints";
import type { LibraryFile } from "@/lib/library/file";
import { FORMATS, type Format } from "@/lib/library/formats";

const DRAWN: Format[] = ["pdf", "png", "jpeg", "tiff"];

/** Someone who holds an arrow key down passes many files, and none of those needs drawing. */
const SETTLE_MS = 120;

/** The first page in small. Pointing at it shows it large enough to check the details against. */
export function Preview({ file }: { file: LibraryFile }): ReactNode {
  const isSettled = useElapsed(SETTLE_MS);
  const [failedId, setFailedId] = useState<string>();

  const primary = file.attachments.at(0);
  if (!primary) return null;

  const isDrawn =
    DRAWN.includes(primary.format) &&
    primary.indexingStatus !== "failed" &&
    failedId !== primary.id;

  const page = (width: number): ReactNode => (
    <Image
      unoptimized
      fill
      alt="First page"
      src={urlOf(getPageImage, { params: { id: primary.id, page: "1" }, query: { width } })}
      onError={() => setFailedId(primary.id)}
      className="object-cover object-top"
    />
  );

  const thumbnail = (
    <Link
      href={`/file/${file.id}`}
      className="relative grid h-28 w-21 shrink-0 place-items-center overflow-hidden rounded-md border bg-page shadow-sheet hover:border-amber"
    >
      <span className="sr-only">Open in the reader:</span>
      {isDrawn ? (
        isSettled && page(240)
      ) : (
        <span className="text-xs font-medium text-muted">{FORMATS[primary.format].label}</span>
      )}
    </Link>
  );

  if (!isDrawn) return thumbnail;

  return (
    <HoverCard
      trigger={thumbnail}
      side="left"
      align="start"
      className="relative h-140 w-120 overflow-hidden p-0"
    >
      {page(960)}
    </HoverCard>
  );
}
