import { MessagesSquare } from "lucide-react";
import type { ReactNode } from "react";
import { TOOLS } from "@/components/assistant/settings/tool-descriptions";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Link } from "@/components/ui/link";
import { useModels } from "@/hooks/assistant/use-models";
import { useLibraries } from "@/hooks/library/use-libraries";
import type { ChatSettings } from "@/lib/assistant/chat";
import { BUILT_IN, type PromptFields } from "@/lib/assistant/prompts";

function firstPrompts(
  { tool, fileIds, folderIds, libraryIds }: ChatSettings,
  hasModel: boolean,
): PromptFields[] {
  const connected = fileIds.length + folderIds.length + libraryIds.length;
  if (tool !== "doc_retrieval" || connected === 0) return [];
  if (connected > 1 || fileIds.length === 0)
    return [BUILT_IN.summarize_file, BUILT_IN.compare_documents];

  const needingModel = [BUILT_IN.determine_implications, BUILT_IN.generate_questions];
  return [BUILT_IN.summarize_document, ...(hasModel ? needingModel : [])];
}

interface OpeningProps {
  settings: ChatSettings;
  onAsk: (text: string) => void;
}

/** What a chat shows before its first question. */
export function Opening({ settings, onAsk }: OpeningProps): ReactNode {
  const { chosen } = useModels();
  const { data: libraries } = useLibraries();

  const { invitation, promise } = TOOLS[settings.tool];
  const lacksPapers =
    settings.tool === "doc_retrieval" && libraries?.every(({ size }) => size === 0);
  const prompts = lacksPapers ? [] : firstPrompts(settings, chosen !== undefined);

  return (
    <EmptyState icon={MessagesSquare} title={invitation} description={promise} className="px-2">
      {lacksPapers && (
        <Button asChild>
          <Link href="/app/library">Add your first paper</Link>
        </Button>
      )}
      {prompts.map(({ name, message }) => (
        <Button key={name} variant="outline" size="sm" onClick={() => onAsk(message)}>
          {name}
        </Button>
      ))}
    </EmptyState>
  );
}
