import type { Range } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import {
  absolutePositionToRelativePosition,
  relativePositionToAbsolutePosition,
  type ProsemirrorMapping,
} from "@tiptap/y-tiptap";
import * as Y from "yjs";
import type { Thread, ThreadAnchor } from "./thread";
import { placeQuote } from "./thread-quotes";

/** A document in both its forms, and which node stands for which. */
export interface BoundText {
  doc: Node;
  fragment: Y.XmlFragment;
  mapping: ProsemirrorMapping;
}

/** The start holds on to the first character, so that what is typed before it stays outside. */
function leanForward(position: Y.RelativePosition, shared: Y.Doc): Y.RelativePosition {
  const place = Y.createAbsolutePositionFromRelativePosition(position, shared);

  return place?.type instanceof Y.XmlText
    ? Y.createRelativePositionFromTypeIndex(place.type, place.index)
    : position;
}

export function anchorRange({ fragment, mapping }: BoundText, range: Range): ThreadAnchor {
  const [from, to] = [range.from, range.to].map((position) =>
    absolutePositionToRelativePosition(position, fragment, mapping),
  );

  return {
    from: Y.relativePositionToJSON(leanForward(from, fragment.doc!)),
    to: Y.relativePositionToJSON(to),
  };
}

/** Null when the anchor's words are gone. */
export function resolveAnchor(
  { doc, fragment, mapping }: BoundText,
  anchor: ThreadAnchor,
): Range | null {
  const [from, to] = [anchor.from, anchor.to].map((json) =>
    relativePositionToAbsolutePosition(
      fragment.doc!,
      fragment,
      Y.createRelativePositionFromJSON(json),
      mapping,
    ),
  );

  return from !== null && to !== null && from < to && to <= doc.content.size ? { from, to } : null;
}

/** To Yjs, words that were moved or restored are new words. Their quote finds them again. */
export function placeThread(
  text: BoundText,
  { anchor, quote }: Pick<Thread, "anchor" | "quote">,
): Range | null {
  return (anchor && resolveAnchor(text, anchor)) ?? placeQuote(text.doc, quote);
}
