import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { cn } from "@/lib/cn";
import { questionValues } from "@/services/api.gen";

/** Buttons that move to the sections whose IDs are `report-summary`, `report-A` and so on. */
export function ReportNavigation({ hasImpressionSection }: { hasImpressionSection: boolean }) {
  const { t } = useTranslation("analysis");
  return (
    <nav
      aria-label={t("report.navigation")}
      className="sticky top-16 z-10 border-b bg-card px-2 py-1 min-[1100px]:top-0"
    >
      <div className="mx-auto flex max-w-4xl">
        <SectionButton name="summary" className="shrink-0">
          {t("report.sections.summary")}
        </SectionButton>
        {questionValues.map((question) => (
          <SectionButton key={question} name={question}>
            {question}
            {/* The label needs about 600 px of panel width. */}
            <span className="max-sm:hidden min-[1100px]:max-[1219px]:hidden">. {t(`report.sections.${question}`)}</span>
          </SectionButton>
        ))}
        {hasImpressionSection && (
          <SectionButton name="impression" className="shrink-0">
            {t("impression.title")}
          </SectionButton>
        )}
      </div>
    </nav>
  );
}

function SectionButton({ name, className, children }: { name: string; className?: string; children: ReactNode }) {
  function focusSection() {
    const section = document.getElementById(`report-${name}`);
    section?.focus({ preventScroll: true });
    section?.scrollIntoView();
  }

  return (
    <button
      type="button"
      className={cn(
        "h-8 grow truncate rounded-lg px-1 text-xs font-medium text-muted-foreground hover:bg-muted hover:text-foreground focus-visible:outline-offset-0",
        className,
      )}
      onClick={focusSection}
    >
      {children}
    </button>
  );
}
