import type { ReactNode } from "react";

interface RecordingSectionProps {
  title: string;
  action?: ReactNode;
  children: ReactNode;
}

export function RecordingSection({ title, action, children }: RecordingSectionProps) {
  return (
    <section className="space-y-3 border-t pt-5">
      <div className="flex flex-wrap items-center justify-between gap-x-4 gap-y-1">
        <h4 className="text-base font-semibold">{title}</h4>
        {action}
      </div>
      {children}
    </section>
  );
}
