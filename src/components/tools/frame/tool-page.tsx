import type { Metadata } from "next";
import type { ReactNode } from "react";
import { TOOL_NOTES } from "@/config/tool-notes";
import { TOOLS, type Tool, type ToolId } from "@/config/tools";

type Heading = Pick<Tool, "name" | "line">;

export function toolMetadata({ name, line }: Heading): Metadata {
  return { title: name, description: `${line} Free, with no account.` };
}

interface ToolPageProps {
  tool: ToolId;
  /** For a tool's further pages. */
  heading?: Heading;
  /** Its panels: two side by side, or one above the other on a phone. */
  children: ReactNode;
}

export function ToolPage({ tool, heading = TOOLS[tool], children }: ToolPageProps): ReactNode {
  return (
    <>
      <div>
        <p className="rubric">Free tool · No account</p>
        <h1 className="mt-1.5 text-title">{heading.name}</h1>
        <p className="mt-1 text-base text-muted">{heading.line}</p>
      </div>

      <div className="grid grid-cols-1 gap-4 lg:grid-cols-2">{children}</div>

      <dl className="grid gap-x-10 gap-y-5 py-4 md:grid-cols-3">
        {TOOL_NOTES[tool].map(([title, body]) => (
          <div key={title}>
            <dt className="font-semibold tracking-tight">{title}</dt>
            <dd className="mt-1 leading-6 text-muted">{body}</dd>
          </div>
        ))}
      </dl>
    </>
  );
}
