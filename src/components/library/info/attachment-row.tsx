import { Download, Ellipsis, Pencil, Star, Trash2, Unlink } from "lucide-react";
import type { ReactNode } from "react";
import { toast } from "sonner";
import { ActionMenu, type ActionGroups } from "@/components/ui/action-menu";
import { Badge } from "@/components/ui/badge";
import { IconButton } from "@/components/ui/icon-button";
import { Link } from "@/components/ui/link";
import { NameDialog } from "@/components/ui/name-dialog";
import { useLibraryAction } from "@/hooks/library/use-library-action";
import { useOpenLibrary } from "@/hooks/library/use-open-library";
import { urlOf } from "@/lib/api/endpoint";
import { detachAttachment, editAttachment, getAttachmentContent } from "@/lib/library/endpoints";
import { INDEXING_LABELS, type Attachment } from "@/lib/library/file";
import { FORMATS } from "@/lib/library/formats";
import { counted, formatSize } from "@/lib/text/quantities";

interface AttachmentRowProps {
  fileId: string;
  attachment: Attachment;
  readOnly: boolean;
}

export function AttachmentRow({ fileId, attachment, readOnly }: AttachmentRowProps): ReactNode {
  const { id, name, format, size, isPrimary, pageCount, indexingStatus, indexingMessage } =
    attachment;
  const { show } = useOpenLibrary();
  const params = { id };

  const edit = useLibraryAction(editAttachment);
  const detach = useLibraryAction(detachAttachment, {
    onSuccess: ({ trashedAt }) =>
      toast(trashedAt ? "Attachment moved to the trash" : "It is now a file of its own"),
  });

  const rename = (): void =>
    show((onClose) => (
      <NameDialog
        title="Rename attachment"
        action="Rename"
        name={name}
        onSubmit={(typed) => edit.mutateAsync({ params, body: { name: typed } })}
        onClose={onClose}
      />
    ));

  const download = {
    label: "Download",
    icon: Download,
    run: () => location.assign(urlOf(getAttachmentContent, { params })),
  };
  const changes: ActionGroups = [
    [
      !isPrimary && {
        label: "Make primary",
        icon: Star,
        run: () => edit.mutate({ params, body: { isPrimary: true } }),
      },
      { label: "Rename", icon: Pencil, run: rename },
      { label: "Detach", icon: Unlink, run: () => detach.mutate({ params, body: {} }) },
    ],
    [
      {
        label: "Move to trash",
        icon: Trash2,
        danger: true,
        run: () => detach.mutate({ params, body: { toTrash: true } }),
      },
    ],
  ];

  const facts = [
    FORMATS[format].label,
    pageCount && counted(pageCount, "page"),
    formatSize(size),
    indexingStatus !== "completed" && INDEXING_LABELS[indexingStatus],
  ];

  return (
    <li className="flex items-center gap-1.5 py-2 pr-1.5 pl-3">
      <div className="min-w-0 flex-1">
        <Link
          href={`/file/${fileId}?attachment=${id}`}
          title={name}
          className="block truncate text-compact font-medium hover:underline"
        >
          {name}
        </Link>
        <p className="text-xs text-muted">{facts.filter(Boolean).join(" · ")}</p>
        {indexingMessage && <p className="text-xs text-muted">{indexingMessage}</p>}
      </div>
      {isPrimary && <Badge tone="amber">Primary</Badge>}
      <ActionMenu
        actions={[[download], ...(readOnly ? [] : changes)]}
        trigger={<IconButton icon={Ellipsis} label={`Actions for ${name}`} />}
      />
    </li>
  );
}
