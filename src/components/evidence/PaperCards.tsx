import { ExternalLink } from "lucide-react";
import { useTranslation } from "react-i18next";
import { Badge, type BadgeProps } from "@/components/ui/badge";
import { Disclosure } from "@/components/ui/disclosure";
import { useStatementText } from "@/hooks/useStatementText";
import { formatPaperIdentifier, getPaperUrl } from "@/lib/papers";
import type { NumberedReference } from "@/lib/report/evidence";
import { joinParts } from "@/lib/text";
import type { Report } from "@/services/analyses";
import type { Schemas } from "@/services/api";

const STANCE_VARIANTS: Record<Schemas["CitationStance"], BadgeProps["variant"]> = {
  supporting: "primary",
  contrary: "warning",
  no_difference: "warning",
  background: "default",
};

interface PaperCardsProps {
  references: NumberedReference[];
  report: Report;
  /** Shows each summary without a click. */
  isExpanded?: boolean;
}

export function PaperCards({ references, ...cardProps }: PaperCardsProps) {
  return (
    <div className="space-y-2">
      {references.map((reference) => (
        <PaperCard key={reference.number} reference={reference} {...cardProps} />
      ))}
    </div>
  );
}

interface PaperCardProps extends Omit<PaperCardsProps, "references"> {
  reference: NumberedReference;
}

function PaperCard({ reference: { number, paper, citations }, report, isExpanded }: PaperCardProps) {
  const { t } = useTranslation("analysis");
  const text = useStatementText();
  const stances = new Set(citations.map(({ stance }) => stance));
  const reasons = new Set(citations.map((citation) => text.formatCitationReason(citation, report)));

  return (
    <article aria-label={t("references.paper", { number })} className="space-y-2 rounded-xl border p-3 text-xs">
      <div className="flex flex-wrap items-center gap-1.5">
        <span className="font-semibold tabular-nums text-primary">[{number}]</span>
        {[...stances].map((stance) => (
          <Badge key={stance} variant={STANCE_VARIANTS[stance]}>
            {text.formatStance(stance)}
          </Badge>
        ))}
        <span className="text-muted-foreground">{text.formatStudyType(paper.study_type)}</span>
      </div>
      <div lang="en" className="space-y-0.5">
        <p className="text-sm font-medium leading-snug">{paper.title}</p>
        <p className="text-muted-foreground">{joinParts([paper.authors.join(", "), paper.journal, paper.year])}</p>
      </div>
      <ul aria-label={t("references.reasons")} className="space-y-1 border-l-2 pl-2">
        {[...reasons].map((reason) => (
          <li key={reason}>{reason}</li>
        ))}
      </ul>
      <Disclosure label={t("references.summary")} open={isExpanded}>
        <p className="leading-relaxed">{text.formatPaperSummary(paper)}</p>
        <p className="mt-1 text-muted-foreground">{t(`references.sourceBasis.${paper.source_basis}`)}</p>
      </Disclosure>
      <a
        href={getPaperUrl(paper)}
        target="_blank"
        rel="noreferrer"
        className="!mt-0 flex min-h-6 w-fit max-w-full items-center gap-1 rounded text-primary hover:underline"
      >
        <span className="truncate">{formatPaperIdentifier(paper) ?? t("references.searchPubMed")}</span>
        <ExternalLink className="size-3 shrink-0" />
      </a>
    </article>
  );
}
