import { groupItems } from "@/lib/groupItems";
import { orderByAsymmetry } from "@/lib/qeeg/channels";
import { formatZScore } from "@/lib/qeeg/zScore";
import { capitalizeText } from "@/lib/text";
import type { Schemas } from "@/services/api";
import { formatCitationMarks, formatCitationReason } from "./citationText";
import type { TextContext } from "./context";
import { describeFinding, formatFindingIds, formatTitledFinding } from "./findingText";
import { formatMarkers } from "./markerText";
import { formatChannels, formatMaps, formatMedications, formatTopicTerm } from "./phrases";

type Report = Schemas["Report"];
type Statement = Schemas["Statement"];

/** The share of z-scores at or beyond ±1.96 that is expected by chance. */
const CHANCE_RATE = 0.05;

/** Returns the functions that render the parts of a report as plain text, in the language of `context`. */
export function createStatementText(context: TextContext) {
  const { t, locale } = context;
  return {
    formatStatement: (statement: Statement, report: Report) => formatStatement(context, statement, report),
    formatCitationMarks: (statement: Statement, report: Report) => formatCitationMarks(context, statement, report),
    formatCitationReason: (citation: Schemas["Citation"], report: Report) =>
      formatCitationReason(context, citation, report),
    formatTopic: (topic: Schemas["CatalogTopic"]) => capitalizeText(formatTopicTerm(context, topic)),
    formatStance: (stance: Schemas["CitationStance"]): string => t(`stance.${stance}`),
    formatStudyType: (studyType: Schemas["StudyType"]): string => t(`studyType.${studyType}`),
    formatPaperSummary: (paper: Schemas["Paper"]) => paper[`summary_${locale}`],
  };
}

export type StatementText = ReturnType<typeof createStatementText>;

function formatStatement(context: TextContext, statement: Statement, report: Report): string {
  const values = { ...getFindingValues(context, statement, report), ...getParameterValues(context, statement) };
  return capitalizeText(context.t(`statement.${statement.key}`, { replace: values }));
}

function getFindingValues(context: TextContext, { finding_ids: ids }: Statement, report: Report) {
  const entries = report.findings
    .map((finding, index) => ({ id: index + 1, finding }))
    .filter(({ id }) => ids.includes(id));
  const [mainEntry] = entries;
  // A marker on a pair measure is present without a finding.
  if (!mainEntry) return { findingNote: "" };

  const findings = formatFindingIds(context, ids);
  return {
    findings,
    findingNote: context.t("finding.note", { findings }),
    titledFindings: entries.map(({ id, finding }) => formatTitledFinding(context, id, finding)),
    site: context.labels.formatSite(mainEntry.finding),
    findingDescription: describeFinding(context, mainEntry.id, mainEntry.finding),
  };
}

function getParameterValues(context: TextContext, statement: Statement) {
  const { t } = context;
  const { topic, medication_codes, markers = [], channels, missing_maps = [], counts } = statement.parameters;
  return {
    topic: topic && formatTopicTerm(context, topic),
    medications: topic && medication_codes && formatMedications(context, medication_codes, topic),
    markers: formatMarkers(context, markers),
    limitations: markers[0]?.limitations?.map((limitation) => t(`limitation.${limitation}`)),
    channels: channels && formatChannels(context, channels),
    missingMaps: groupItems(missing_maps, ({ measure }) => measure)
      .map((group) => formatMaps(context, group[0].measure, group))
      .join(t("maps.separator")),
    peakPair: formatPeakPair(context, statement),
    ...(counts && {
      valueCount: counts.count,
      totalCount: counts.total_count,
      percent: ((100 * counts.count) / counts.total_count).toFixed(1),
      expectedCount: Math.round(CHANCE_RATE * counts.total_count),
    }),
  };
}

function formatPeakPair({ t, labels }: TextContext, { parameters, maps: [map] }: Statement): string | undefined {
  const [first, second] = parameters.channels ?? [];
  if (!map || !first || !second || parameters.z_score === undefined) return undefined;

  const values = { map: labels.formatMapName(map), first, second, zScore: formatZScore(parameters.z_score) };
  if (map.measure !== "asymmetry") return t("pair", values);
  return t("asymmetryPair", { ...values, ...orderByAsymmetry([first, second], parameters.z_score) });
}
