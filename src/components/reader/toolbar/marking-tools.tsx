import { Highlighter, Redo2, SquareDashed, StickyNote, Undo2 } from "lucide-react";
import type { ReactNode } from "react";
import { ColorDot } from "@/components/reader/annotations/color-row";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { Menu, MenuCheckItem } from "@/components/ui/menu";
import { useDesk } from "@/hooks/reader/use-desk";
import { COLORS, INKS } from "@/lib/reader/annotation";

const TOOLS = [
  { tool: "quick", label: "Quick highlight", icon: Highlighter },
  { tool: "area", label: "Mark an area", icon: SquareDashed },
  { tool: "note", label: "Add a note", icon: StickyNote },
] as const;

export function MarkingTools(): ReactNode {
  const { marking, annotations, view, focusView } = useDesk();
  const { undo, redo } = annotations;

  return (
    <div className="flex items-center @2xl:gap-1">
      {TOOLS.filter(({ tool }) => tool !== "area" || view === "pages").map(
        ({ tool, ...button }) => (
          <IconButton
            key={tool}
            {...button}
            aria-pressed={marking.tool === tool}
            onClick={() => {
              marking.setTool(marking.tool === tool ? null : tool);
              focusView();
            }}
          />
        ),
      )}

      <Menu
        align="center"
        className="min-w-36"
        trigger={
          <Button variant="ghost" size="icon" aria-label={`Colour, ${marking.color}`}>
            <ColorDot color={marking.color} />
          </Button>
        }
      >
        {COLORS.map((color) => (
          <MenuCheckItem
            key={color}
            checked={color === marking.color}
            onSelect={() => marking.setColor(color)}
          >
            <ColorDot color={color} />
            {INKS[color].label}
          </MenuCheckItem>
        ))}
      </Menu>

      <div className="ml-1 flex gap-1 border-l pl-2 @max-2xl:hidden">
        <IconButton icon={Undo2} label="Undo annotation" disabled={!undo} onClick={undo} />
        <IconButton icon={Redo2} label="Redo annotation" disabled={!redo} onClick={redo} />
      </div>
    </div>
  );
}
