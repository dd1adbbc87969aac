/** Class names that several primitives share. */

export const controlClassName =
  "w-full min-w-0 rounded-lg border border-input bg-background px-3 text-sm placeholder:text-muted-foreground focus-visible:-outline-offset-1 disabled:cursor-not-allowed disabled:opacity-50 aria-[invalid=true]:border-destructive";

/** Safari on iOS zooms in on a focused field whose text is smaller than 16 px. */
export const textEntryClassName = "placeholder:text-sm max-sm:text-base";

export const popupClassName =
  "z-50 rounded-xl border bg-card shadow-lg outline-none dark:border-input/70 dark:shadow-black/60 print:hidden";

export const optionClassName =
  "flex min-h-9 cursor-default select-none items-center gap-2 rounded-lg px-2.5 py-1.5 text-sm focus-visible:outline-none [&_svg]:size-4 [&_svg]:shrink-0";

export const overlayClassName =
  "fixed inset-0 z-50 bg-black/60 motion-safe:animate-in motion-safe:fade-in print:hidden";

export const modalClassName =
  "fixed inset-0 z-50 m-auto grid h-fit max-h-[calc(100dvh-2rem)] w-[calc(100%-2rem)] max-w-lg grid-cols-1 gap-4 overflow-y-auto rounded-xl border bg-card p-6 shadow-lg outline-none motion-safe:animate-in motion-safe:fade-in motion-safe:zoom-in-95 print:hidden";

export const modalFooterClassName = "flex flex-col-reverse gap-2 sm:flex-row sm:justify-end";
