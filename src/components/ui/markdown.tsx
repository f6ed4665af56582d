import "katex/dist/katex.min.css";
import { memo, type ReactNode } from "react";
import ReactMarkdown, { type Components, type Options } from "react-markdown";
import rehypeHighlight from "rehype-highlight";
import rehypeKatex from "rehype-katex";
import rehypeSlug from "rehype-slug";
import remarkGfm from "remark-gfm";
import remarkMath from "remark-math";
import { cn } from "@/lib/class-names";
import { CODE_LANGUAGES } from "@/lib/text/code-languages";
import "@/styles/markdown.css";

/** In ems. A formula could otherwise draw a box that covers the page. */
const MAX_FORMULA_SIZE = 20;

/** Made once: left to each render, the plugin would load all its grammars again. */
const highlight = rehypeHighlight({ languages: CODE_LANGUAGES });

const ELEMENTS: Components = {
  a({ href, title, children }) {
    if (!href) return children;

    const isOurs = /^(#|\/(?![/\\]))/.test(href);
    return (
      <a
        href={href}
        title={title}
        {...(!isOurs && { target: "_blank", rel: "noreferrer nofollow" })}
      >
        {children}
      </a>
    );
  },
  // Loading a picture would tell its host whatever its address spells out.
  img: ({ alt }) => alt,
  pre: ({ children }) => <pre tabIndex={0}>{children}</pre>,
  table: ({ children }) => (
    <div tabIndex={0} className="overflow-x-auto rounded-nav border">
      <table>{children}</table>
    </div>
  ),
};

interface MarkdownProps extends Pick<Options, "components" | "remarkPlugins"> {
  children: string;
  /** Keeps headings' ids apart where a page shows several texts. */
  idPrefix?: string;
  className?: string;
}

/** Markdown with tables, code and maths. HTML shows as text, and no picture is loaded. */
export const Markdown = memo(function Markdown({
  children,
  idPrefix,
  components,
  remarkPlugins,
  className,
}: MarkdownProps): ReactNode {
  return (
    <div dir="auto" className={cn("markdown", className)}>
      <ReactMarkdown
        remarkPlugins={[[remarkGfm, { singleTilde: false }], remarkMath, ...(remarkPlugins ?? [])]}
        rehypePlugins={[
          [rehypeSlug, { prefix: idPrefix }],
          [rehypeKatex, { maxSize: MAX_FORMULA_SIZE, strict: "ignore" }],
          () => highlight,
        ]}
        components={{ ...ELEMENTS, ...components }}
      >
        {children}
      </ReactMarkdown>
    </div>
  );
});
