import { Paperclip } from "lucide-react";
import type { ReactNode } from "react";
import { useLocale } from "@/hooks/useLocale";
import { formatFileSize } from "@/lib/fileSize";

interface AttachmentRowProps {
  fileName: string;
  sizeBytes: number;
  action: ReactNode;
}

export function AttachmentRow({ fileName, sizeBytes, action }: AttachmentRowProps) {
  const locale = useLocale();
  return (
    <li className="flex items-center gap-2 rounded-lg border py-0.5 pl-3 pr-0.5">
      <Paperclip className="size-4 shrink-0 text-muted-foreground" />
      <span className="min-w-0 flex-1 py-1.5">{fileName}</span>
      <span className="shrink-0 text-xs text-muted-foreground">{formatFileSize(sizeBytes, locale)}</span>
      {action}
    </li>
  );
}
