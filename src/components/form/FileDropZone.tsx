import { Upload } from "lucide-react";
import { useState, type ChangeEvent, type DragEvent, type ReactNode } from "react";
import { cn } from "@/lib/cn";

interface FileDropZoneProps {
  title: string;
  description?: ReactNode;
  /** `accept` and `multiple` configure only the file picker. `onFiles` receives every dropped file, and must validate. */
  accept?: string;
  multiple?: boolean;
  disabled?: boolean;
  onFiles: (files: File[]) => void;
  className?: string;
}

export function FileDropZone({
  title,
  description,
  accept,
  multiple,
  disabled,
  onFiles,
  className,
}: FileDropZoneProps) {
  const [isDragging, setIsDragging] = useState(false);

  function submitFiles(files: FileList | null) {
    if (files?.length && !disabled) onFiles([...files]);
  }

  function handleDragOver(event: DragEvent) {
    event.preventDefault();
    setIsDragging(!disabled);
  }

  function handleDrop(event: DragEvent) {
    event.preventDefault();
    setIsDragging(false);
    submitFiles(event.dataTransfer.files);
  }

  function handleChange({ target }: ChangeEvent<HTMLInputElement>) {
    submitFiles(target.files);
    // Otherwise, choosing the same file again would fire no change event.
    target.value = "";
  }

  return (
    <label
      className={cn(
        "relative flex min-h-[14.75rem] flex-col items-center justify-center gap-1 rounded-xl border-2 border-dashed border-input p-6 text-balance text-center outline-2 outline-offset-2 outline-primary transition-colors has-[:focus-visible]:outline max-sm:min-h-0",
        disabled ? "cursor-not-allowed opacity-50" : "cursor-pointer hover:border-primary",
        isDragging && "border-primary bg-primary/10",
        className,
      )}
      onDragOver={handleDragOver}
      onDragLeave={() => setIsDragging(false)}
      onDrop={handleDrop}
    >
      <input
        type="file"
        className="sr-only"
        accept={accept}
        multiple={multiple}
        disabled={disabled}
        onChange={handleChange}
      />
      <Upload className="mb-2 size-8 text-primary" strokeWidth={1.5} />
      <span className="font-medium">{title}</span>
      {description && <span className="text-xs text-muted-foreground">{description}</span>}
    </label>
  );
}
