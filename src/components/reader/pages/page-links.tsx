import { memo, useCallback, type ReactNode } from "react";
import { toast } from "sonner";
import { HoverCard } from "@/components/ui/hover-card";
import { useDesk } from "@/hooks/reader/use-desk";
import { useFromSource } from "@/hooks/reader/use-from-source";
import { linkName } from "@/lib/reader/viewer/link-name";
import { boxOf, keptWithin, placement, type PageFrame } from "@/lib/reader/viewer/page-frame";
import type { PageLink } from "@/lib/reader/viewer/page-source";
import type { Place } from "@/lib/reader/viewer/places";
import { PagePicture } from "./page-picture";

const LINK = "absolute cursor-pointer rounded-xs hover:bg-marker/40";
const BROKEN = "This link leads nowhere in the file.";

const PREVIEW = { width: 680, height: 220 };
const PREVIEW_PT = { above: 20, height: 170 };

type Locate = () => Promise<Place | null>;

/** The strip of the page that a link leads to, such as an entry of the reference list. */
function Preview({ name, locate }: { name: string; locate: Locate }): ReactNode {
  const { data: place, isPending } = useFromSource(name, locate);

  const strip = useCallback(
    (frame: PageFrame) => {
      const top = place?.rect ? boxOf(frame, place.rect).top - PREVIEW_PT.above : 0;
      return keptWithin(frame, { left: 0, top, width: frame.width, height: PREVIEW_PT.height });
    },
    [place],
  );

  if (!place) return !isPending && <p className="p-3 text-compact text-muted">{BROKEN}</p>;
  return <PagePicture page={place.page} room={PREVIEW} part={strip} pointAt={place.rect} />;
}

interface PageLinksProps {
  page: number;
  frame: PageFrame;
}

interface LinksProps extends PageLinksProps {
  links: PageLink[];
  /** Where each leads, once that is known. */
  places: (Place | null)[] | null | undefined;
  pages: { label: string | null }[];
  onFollow: (place: Place) => void;
}

/**
 * A page may hold hundreds, so they are left alone while words are selected. Each is as large as
 * its print, as WCAG 2.5.8 allows in a line of text: any larger, it would cover its neighbours.
 */
const Links = memo(function Links({
  page,
  frame,
  links,
  places,
  pages,
  onFollow,
}: LinksProps): ReactNode {
  async function follow(locate: Locate): Promise<void> {
    const place = await locate();

    if (place) onFollow(place);
    else toast.error(BROKEN);
  }

  return links.map(({ rect, words, target }, index) =>
    "url" in target ? (
      <a
        key={index}
        data-printed-link
        href={target.url}
        title={target.url}
        aria-label={target.url}
        target="_blank"
        rel="noreferrer nofollow"
        draggable={false}
        className={LINK}
        style={placement(frame, rect)}
      />
    ) : (
      <HoverCard
        key={index}
        className="w-auto overflow-clip p-0"
        trigger={
          <button
            data-printed-link
            aria-label={linkName(words, places?.[index], pages)}
            className={LINK}
            style={placement(frame, rect)}
            onClick={() => follow(target.locate)}
          />
        }
      >
        <Preview name={`link ${page} ${index}`} locate={target.locate} />
      </HoverCard>
    ),
  );
});

export function PageLinks({ page, frame }: PageLinksProps): ReactNode {
  const { travel, pagination } = useDesk();
  const { data: links } = useFromSource(`links ${page}`, (source) => source.links?.(page));

  // Looked up apart, since the links need not wait for other parts of the file to be fetched.
  const { data: places } = useFromSource(`places of ${links?.length} links ${page}`, () =>
    Promise.all((links ?? []).map(({ target }) => ("url" in target ? null : target.locate()))),
  );

  return (
    links && (
      <Links
        page={page}
        frame={frame}
        links={links}
        places={places}
        pages={pagination.pages}
        onFollow={travel.follow}
      />
    )
  );
}
