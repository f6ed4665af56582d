import { ClipboardCopy, Copy, Ellipsis, Lightbulb, Link2 } from "lucide-react";
import type { ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { Menu, MenuItem } from "@/components/ui/menu";
import { useCopyWithCitation } from "@/hooks/citations/use-copy-with-citation";
import { copyText } from "@/hooks/frame/copy-text";
import { useDesk } from "@/hooks/reader/use-desk";
import type { Excerpt } from "@/lib/reader/anchor";
import { readerLink } from "@/lib/reader/links";
import { printedQuote } from "@/lib/reader/raised";

interface ExcerptMenuProps {
  excerpt: Excerpt | undefined;
  /** A note holds nothing of the file to explain. */
  explainable?: boolean;
}

/** What else can be done with selected words or an annotation. */
export function ExcerptMenu({ excerpt, explainable = true }: ExcerptMenuProps): ReactNode {
  const { panels, marking } = useDesk();
  const copyWithCitation = useCopyWithCitation();

  return (
    <Menu trigger={<IconButton icon={Ellipsis} label="More actions" />}>
      {excerpt && (
        <>
          {explainable && (
            <MenuItem onSelect={marking.finishWith(() => panels.ask(excerpt, true))}>
              <Lightbulb />
              Explain simply
            </MenuItem>
          )}
          {excerpt.anchor.quote && (
            <MenuItem onSelect={() => copyText(printedQuote(excerpt.anchor), "Copied")}>
              <Copy />
              Copy
            </MenuItem>
          )}
          <MenuItem onSelect={() => copyWithCitation(excerpt)}>
            <ClipboardCopy />
            {excerpt.anchor.quote ? "Copy with citation" : "Copy citation"}
          </MenuItem>
          <MenuItem onSelect={() => copyText(location.origin + readerLink(excerpt), "Link copied")}>
            <Link2 />
            Copy link
          </MenuItem>
        </>
      )}
    </Menu>
  );
}
