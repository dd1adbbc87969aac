import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { ArtifactBadge } from "@/components/qeeg/ArtifactBadge";
import { GradeBadge } from "@/components/qeeg/GradeBadge";
import { ZScoreText } from "@/components/qeeg/ZScoreText";
import { Badge } from "@/components/ui/badge";
import { useQeegLabels } from "@/hooks/useQeegLabels";
import { listViews, type ComparedPair } from "@/lib/comparison/comparability";
import { listOmittedChannels, measureFinding } from "@/lib/comparison/findingChanges";
import type { ZScoreChange } from "@/lib/comparison/zScoreChange";
import type { Finding } from "@/lib/qeeg/types";
import { formatZScoreDifference } from "@/lib/qeeg/zScore";
import { MISSING_VALUE } from "@/lib/text";
import { ComparedTopomap } from "./ComparedTopomap";

interface FindingChangeProps {
  finding: Finding;
  pair: ComparedPair;
  children?: ReactNode;
}

/** A list item with a finding's maps and mean z-scores in both recordings. */
export function FindingChange({ finding, pair, children }: FindingChangeProps) {
  const { t } = useTranslation("comparison");
  const { channels, meanZScores, change } = measureFinding(finding, pair);
  const omittedChannels = listOmittedChannels(finding, pair);
  return (
    <li className="flex flex-wrap items-center justify-center gap-x-6 gap-y-3 rounded-xl border p-4 print:p-3">
      <div className="min-w-0 flex-1 basis-56 space-y-2">
        <h3 className="font-semibold">
          <FindingLabel finding={finding} />
        </h3>
        {change && <ChangeSummary change={change} />}
        {children}
        <p className="text-xs text-muted-foreground">
          {channels.length > 0 && t("findings.channels", { channels: channels.join(", ") })}{" "}
          {omittedChannels.length > 0 && t("findings.omittedChannels", { channels: omittedChannels.join(", ") })}
        </p>
      </div>
      <div className="flex min-w-0 gap-3">
        {listViews(pair).map((view) => (
          <figure key={view} className="w-32 min-w-0 print:w-24">
            <ComparedTopomap pair={pair} mapKey={finding} view={view} markedChannels={finding.channels} />
            <figcaption className="text-center tabular-nums">
              <span className="block text-xs text-muted-foreground">{t(`view.${view}`)} </span>
              {view !== "difference" && <ZScoreText zScore={meanZScores[view]} />}
              {view === "difference" && (change ? formatZScoreDifference(change.difference) : MISSING_VALUE)}
            </figcaption>
          </figure>
        ))}
      </div>
    </li>
  );
}

export function FindingLabel({ finding }: { finding: Finding }) {
  const labels = useQeegLabels();
  return (
    <span className="inline-flex flex-wrap items-center gap-x-2 gap-y-1">
      {labels.formatFindingTitle(finding)}
      <GradeBadge grade={finding.grade} />
      {finding.artifact && <ArtifactBadge artifact={finding.artifact} />}
    </span>
  );
}

function ChangeSummary({ change }: { change: ZScoreChange }) {
  const { t } = useTranslation("comparison");
  return (
    <p className="flex flex-wrap items-center gap-x-2 gap-y-1">
      <span>{t(`trend.${change.trend}`)}</span>
      {change.isWithinVariation && <Badge variant="outline">{t("findings.withinVariation")}</Badge>}
      {change.hasCrossedNorm && <Badge variant="warning">{t("findings.crossedNorm")}</Badge>}
    </p>
  );
}
