import { gfmFromMarkdown } from "mdast-util-gfm";
import { gfm } from "micromark-extension-gfm";
import type { Processor } from "unified";

/**
 * GitHub's Markdown, without trying each word as the start of a mail address, which is a third of
 * the parser's work. The addresses are found afterwards, in the tree.
 */
export function remarkGithubSyntax(this: Processor): void {
  const data = this.data();
  const syntax = gfm({ singleTilde: false });

  const text = Object.entries(syntax.text!).flatMap(([code, constructs]) => {
    const kept = [constructs!].flat().filter(({ name }) => name !== "emailAutolink");
    return kept.length > 0 ? [[code, kept]] : [];
  });

  (data.micromarkExtensions ??= []).push({ ...syntax, text: Object.fromEntries(text) });
  (data.fromMarkdownExtensions ??= []).push(gfmFromMarkdown());
}
