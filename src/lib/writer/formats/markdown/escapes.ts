import type { Text } from "mdast";
import type { Extension } from "mdast-util-from-markdown";
import type { Processor } from "unified";

/** The signs of Pandoc's citations and notes, and the noncharacters that stand for them where they are literal. */
const SIGNS = "@;^[]";
const STAND_INS = "\uFDD0\uFDD1\uFDD2\uFDD3\uFDD4";

export function asLiteral(text: string): string {
  return text.replace(/[@;^[\]]/g, (sign) => STAND_INS[SIGNS.indexOf(sign)]);
}

const tree: Extension = {
  exit: {
    characterEscapeValue(token) {
      const text = this.stack.at(-1) as Text;
      const sign = this.sliceSerialize(token);

      this.config.exit.data.call(this, token);
      // Editors that know nothing of citations escape their brackets, so those still count.
      if (!"[]".includes(sign)) text.value = text.value.slice(0, -1) + asLiteral(sign);
    },
  },
};

/** Citations are found after parsing, by when `\@` would look like `@`. This keeps the two apart. */
export function remarkKeepEscapes(this: Processor): void {
  (this.data().fromMarkdownExtensions ??= []).push(tree);
}

export function restoreEscapes(text: string): string {
  return text.replace(/[\uFDD0-\uFDD4]/g, (standIn) => SIGNS[STAND_INS.indexOf(standIn)]);
}
