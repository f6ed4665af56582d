import { memo, type ReactNode } from "react";
import { toast } from "sonner";
import { HoverCard } from "@/components/ui/hover-card";
import { useDesk } from "@/hooks/reader/use-desk";
import { useFromSource } from "@/hooks/reader/use-from-source";
import { linkName } from "@/lib/reader/viewer/link-name";
import type { PageFrame } from "@/lib/reader/viewer/page-frame";
import type { Locate, PageLink } from "@/lib/reader/viewer/page-source";
import type { Place } from "@/lib/reader/viewer/places";
import { LinkPlace } from "./link-place";
import { BROKEN_LINK, LinkPreview } from "./link-preview";

interface PageLinksProps {
  page: number;
  frame: PageFrame;
}

interface LinksProps extends PageLinksProps {
  links: PageLink[];
  /** Where each leads, once that is known. */
  places: (Place | null)[] | null | undefined;
  labelOf: (page: number) => string;
  /** A preview would then cover the selection's bar, or the open annotation. */
  isMarking: boolean;
  onFollow: (place: Place) => void;
}

/** A page may hold hundreds, so they are left alone while words are selected. */
const Links = memo(function Links({
  page,
  frame,
  links,
  places,
  labelOf,
  isMarking,
  onFollow,
}: LinksProps): ReactNode {
  async function follow(locate: Locate): Promise<void> {
    const place = await locate();

    if (place) onFollow(place);
    else toast.error(BROKEN_LINK);
  }

  return links.map((link, index) => {
    const { words, target } = link;
    const place = places?.[index];

    return (
      <LinkPlace key={index} link={link} frame={frame}>
        {(props) =>
          "url" in target ? (
            <a
              {...props}
              href={target.url}
              title={target.url}
              aria-label={target.url}
              target="_blank"
              rel="noreferrer nofollow"
              draggable={false}
            />
          ) : (
            <HoverCard
              hidden={isMarking}
              className="w-auto overflow-clip p-0"
              trigger={
                <button
                  {...props}
                  aria-label={linkName(words, place && labelOf(place.page))}
                  onClick={() => follow(target.locate)}
                />
              }
            >
              <LinkPreview name={`link ${page} ${index}`} locate={target.locate} />
            </HoverCard>
          )
        }
      </LinkPlace>
    );
  });
});

export function PageLinks({ page, frame }: PageLinksProps): ReactNode {
  const { travel, labelOf, marking } = useDesk();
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
        labelOf={labelOf}
        isMarking={Boolean(marking.selection ?? marking.active) && marking.editor !== "list"}
        onFollow={travel.follow}
      />
    )
  );
}
