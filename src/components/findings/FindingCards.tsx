import { useTranslation } from "react-i18next";
import { ArtifactBadge } from "@/components/qeeg/ArtifactBadge";
import { ScaleLegend } from "@/components/qeeg/ScaleLegend";
import { ZScoreTopomap } from "@/components/qeeg/ZScoreTopomap";
import { useQeegLabels } from "@/hooks/useQeegLabels";
import { useSummaryText } from "@/hooks/useSummaryText";
import { cn } from "@/lib/cn";
import type { Finding, RecordingValues } from "@/lib/qeeg/types";
import { getMapOrEmpty } from "@/lib/qeeg/valueMaps";
import { listMainFindings } from "@/lib/report/summary";
import { GradePopover } from "./GradePopover";

/** More cards are printed smaller, in three columns, to leave room for the impression on page 1. */
const MAX_FULL_SIZE_PRINT_CARDS = 6;

interface FindingCardsProps {
  findings: Finding[];
  values: RecordingValues;
  selectedId?: number;
  onSelect?: (findingId: number) => void;
}

/** A card with the map, grade and artifact flag of each finding that is not weak. */
export function FindingCards({ findings, ...cardProps }: FindingCardsProps) {
  const { t } = useTranslation("analysis");
  const { formatNoMainFindings } = useSummaryText();
  const mainFindings = listMainFindings(findings);
  const weakCount = findings.length - mainFindings.length;

  if (mainFindings.length === 0) {
    return (
      <div className="space-y-1 rounded-xl border p-4">
        <p className="font-semibold">{formatNoMainFindings(findings)}</p>
        <p className="text-muted-foreground">{t("findings.rawEegCaveat")}</p>
      </div>
    );
  }

  return (
    <div className="space-y-3 print:space-y-2">
      <ul
        aria-label={t("findings.title")}
        className={cn(
          "grid grid-cols-[repeat(auto-fit,minmax(min(19rem,100%),1fr))] gap-3 print:gap-2",
          mainFindings.length > MAX_FULL_SIZE_PRINT_CARDS && "print:[zoom:0.72]",
        )}
      >
        {mainFindings.map(({ id, finding }) => (
          <FindingCard key={id} id={id} finding={finding} {...cardProps} />
        ))}
      </ul>
      <ScaleLegend />
      <p className="text-balance text-center text-xs text-muted-foreground">{t("grades.caveat")}</p>
      {weakCount > 0 && <p className="text-muted-foreground">{t("findings.weakCount", { count: weakCount })}</p>}
    </div>
  );
}

interface FindingCardProps extends Omit<FindingCardsProps, "findings"> {
  id: number;
  finding: Finding;
}

function FindingCard({ id, finding, values, selectedId, onSelect }: FindingCardProps) {
  const { t } = useTranslation("analysis");
  const { formatPeak } = useSummaryText();
  const title = useQeegLabels().formatFindingTitle(finding);
  const isSelected = id === selectedId;

  return (
    <li
      className={cn(
        "group relative flex items-center gap-3 rounded-xl border p-3 print:p-2",
        onSelect && "hover:border-primary/60",
        isSelected && "border-primary bg-primary/5",
      )}
    >
      <div className="relative z-[1] w-28 shrink-0 sm:group-only:w-36 print:w-24">
        <ZScoreTopomap map={getMapOrEmpty(values.maps, finding)} markedChannels={finding.channels} />
      </div>
      <div className="min-w-0 space-y-1">
        <div className="flex items-center gap-2">
          <span className="text-xs text-muted-foreground">{t("findings.number", { id })}</span>
          <div className="z-[1]">
            <GradePopover grade={finding.grade} />
          </div>
        </div>
        <p className="font-semibold leading-snug sm:group-only:text-base">
          {onSelect ? (
            <button
              type="button"
              aria-pressed={isSelected}
              className="rounded text-left after:absolute after:inset-0"
              onClick={() => onSelect(id)}
            >
              {title}
            </button>
          ) : (
            title
          )}
        </p>
        <p className="text-xs tabular-nums">{formatPeak(finding)}</p>
        {finding.artifact ? (
          <p className="[&>span]:whitespace-normal [&>span]:rounded-xl">
            <ArtifactBadge artifact={finding.artifact} />
          </p>
        ) : (
          <p className="text-xs text-muted-foreground">{t(`grades.meaning.${finding.grade}`)}</p>
        )}
      </div>
    </li>
  );
}
