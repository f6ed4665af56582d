import { Check, Plus } from "lucide-react";
import type { ReactNode } from "react";
import { toast } from "sonner";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { Link } from "@/components/ui/link";
import { Tooltip } from "@/components/ui/tooltip";
import { useAccount } from "@/hooks/accounts/use-account";
import { useAction } from "@/hooks/api/use-action";
import { useApi } from "@/hooks/api/use-api";
import { saveResult } from "@/lib/assistant/endpoints";
import type { Message } from "@/lib/assistant/message";
import { getFile } from "@/lib/library/endpoints";
import { libraryLink } from "@/lib/library/links";

interface SaveResultButtonProps {
  chatId: string;
  message: Message;
  source: number;
}

export function SaveResultButton({ chatId, message, source }: SaveResultButtonProps): ReactNode {
  const { personalLibraryId: libraryId } = useAccount();
  const { fileId } = message.research!.sources[source];

  const { data: file, isError } = useApi(getFile, fileId ? { params: { id: fileId } } : null);
  const save = useAction(saveResult, {
    refresh: [`/chats/${chatId}/messages`],
    onSuccess: () => toast.success("Added to your library"),
  });

  if (file && !file.trashedAt && !isError) {
    return (
      <Tooltip label="Show in library">
        <Button variant="ghost" size="icon" className="mr-2 text-success" asChild>
          <Link href={libraryLink(file)} aria-label="Show in library">
            <Check />
          </Link>
        </Button>
      </Tooltip>
    );
  }

  return (
    <IconButton
      icon={Plus}
      label="Add to library"
      className="mr-2"
      busy={save.isPending}
      onClick={() =>
        save.mutate({ params: { id: chatId, messageId: message.id }, body: { source, libraryId } })
      }
    />
  );
}
