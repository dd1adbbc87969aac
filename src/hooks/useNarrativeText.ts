import { useTranslation } from "react-i18next";
import { parseNarrativeSentence, type NarrativeSegment } from "@/lib/narrative";
import { capitalizeText } from "@/lib/text";
import type { Schemas } from "@/services/api";
import { useLocale } from "./useLocale";
import { useQeegLabels } from "./useQeegLabels";

export type ExpandedSegment = NarrativeSegment & { text: string };

/** Returns a function that gives a narrative in the current language, with the text of each placeholder. */
export function useNarrativeSegments() {
  const { t } = useTranslation(["narrative", "statements"]);
  const locale = useLocale();
  const labels = useQeegLabels();

  function describeFinding(finding: Schemas["Finding"]): string {
    return t(finding.artifact ? "flaggedFindingDescription" : "findingDescription", {
      direction: labels.formatDirection(finding.direction),
      map: labels.formatMapName(finding),
      site: labels.formatSite(finding),
      grade: labels.formatGrade(finding.grade),
      artifact: finding.artifact && labels.formatArtifact(finding.artifact),
    });
  }

  function expandSegment(segment: NarrativeSegment, index: number): ExpandedSegment[] {
    if (segment.type === "text") return [segment];
    if (segment.type === "paper") {
      const mark = segment.isContrary
        ? t("statements:citations.contrary", { numbers: segment.number })
        : segment.number;
      return [{ ...segment, text: `[${mark}]` }];
    }
    const name = t("finding", { number: segment.findingId });
    return [
      { ...segment, text: index === 0 ? capitalizeText(name) : name },
      { type: "text", text: describeFinding(segment.finding) },
    ];
  }

  return ({ sentences, question }: Schemas["Narrative"], report: Schemas["Report"]): ExpandedSegment[] =>
    sentences
      .map((sentence, index) => sentence[locale] + (index < sentences.length - 1 ? " " : ""))
      .flatMap((sentence) => parseNarrativeSentence(sentence, report, question).flatMap(expandSegment));
}

/** Returns a function that gives an accepted narrative as plain text, labelled with the model's name. */
export function useNarrativeText() {
  const { t } = useTranslation("narrative");
  const expandNarrative = useNarrativeSegments();

  return (narrative: Schemas["Narrative"], report: Schemas["Report"]): string => {
    const segments = expandNarrative(narrative, report);
    return `${t("title")} (${narrative.model_name}): ${segments.map(({ text }) => text).join("")}`;
  };
}
