"use client";

import { ChevronDown } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { MenuCheckItem } from "@/components/ui/menu";
import { useSuggesting } from "@/hooks/writer/use-suggesting";
import { useWriter } from "@/hooks/writer/use-writer";
import { cn } from "@/lib/class-names";
import { EditorMenu } from "./editor-menu";

const MODES = [
  { suggests: false, label: "Editing", hint: "Change the text directly." },
  {
    suggests: true,
    label: "Suggesting",
    hint: "Your changes wait to be accepted.",
  },
];

export function ModeMenu(): ReactNode {
  const [isSuggesting, setSuggesting] = useSuggesting(useWriter().document.id);

  return (
    <EditorMenu
      align="end"
      className="w-64"
      trigger={
        <Button
          variant="ghost"
          size="sm"
          className={cn(isSuggesting && "bg-success/10 text-success")}
        >
          {isSuggesting ? "Suggesting" : "Editing"}
          <ChevronDown />
        </Button>
      }
    >
      {MODES.map(({ suggests, label, hint }) => (
        <MenuCheckItem
          key={label}
          checked={suggests === isSuggesting}
          onSelect={() => setSuggesting(suggests)}
        >
          <span className="py-0.5">
            <span className="block font-medium">{label}</span>
            <span className="block text-xs text-muted">{hint}</span>
          </span>
        </MenuCheckItem>
      ))}
    </EditorMenu>
  );
}
