import { groupItems } from "@/lib/groupItems";
import type { Finding } from "@/lib/qeeg/types";
import { formatZScore } from "@/lib/qeeg/zScore";
import { capitalizeText } from "@/lib/text";
import type { Schemas } from "@/services/api";
import type { TextContext } from "./context";
import { formatChannels, formatMaps, joinTerms } from "./phrases";

type Cluster = Schemas["Cluster"];

/** "finding 1", "findings 1 and 3". */
export function formatFindingIds(context: TextContext, ids: number[]): string {
  return context.t("finding.ids", { count: ids.length, ids: joinTerms(context, ids.map(String)) });
}

/** "finding 1 (increased absolute delta power, left temporal)". */
export function formatTitledFinding(context: TextContext, id: number, finding: Finding): string {
  const site = context.labels.formatSite(finding);
  return context.t("finding.titled", { ...getClusterValues(context, finding), id, site });
}

/** The sentences that answer A has on one finding. */
export function describeFinding(context: TextContext, id: number, finding: Finding): string {
  const { t, labels } = context;
  const sentences: string[] = [
    t("finding.summary", {
      ...getClusterValues(context, finding),
      id,
      grade: labels.formatGrade(finding.grade),
      extent: formatExtent(context, finding),
      channels: formatChannels(context, finding.channels),
    }),
  ];
  if (finding.derived_clusters.length > 0) {
    sentences.push(t("finding.derivedClusters", { changes: formatChanges(context, finding.derived_clusters) }));
  }
  const gradingCluster = finding.derived_clusters.find(({ grade }) => grade === finding.grade);
  if (gradingCluster && finding.root_grade !== finding.grade) {
    sentences.push(t("finding.gradingCluster", getClusterValues(context, gradingCluster)));
  }
  if (finding.artifact) {
    sentences.push(capitalizeText(t("finding.artifact", { artifact: labels.formatArtifact(finding.artifact) })));
  }
  return sentences.join(" ");
}

function getClusterValues({ labels }: TextContext, cluster: Cluster) {
  return {
    direction: labels.formatDirection(cluster.direction),
    map: labels.formatMapName(cluster),
    peakChannel: cluster.peak_channel,
    zScore: formatZScore(cluster.peak_z_score),
  };
}

function formatExtent(context: TextContext, finding: Finding): string {
  const { t, labels } = context;
  const [peakRegion = "", ...otherRegions] = finding.regions.map(labels.formatRegion);
  const site = labels.formatSite(finding);
  if (finding.location === "diffuse") return t("finding.diffuseExtent", { region: peakRegion });
  if (otherRegions.length === 0) return t("finding.localExtent", { site });
  return t("finding.wideExtent", { site, count: otherRegions.length, regions: joinTerms(context, otherRegions) });
}

function formatChanges(context: TextContext, clusters: Cluster[]): string {
  const { t, labels } = context;
  return groupItems(clusters, ({ measure, direction }) => `${measure} ${direction}`)
    .map((group) => {
      const direction = labels.formatDirection(group[0].direction);
      return t("finding.derivedChange", { direction, maps: formatMaps(context, group[0].measure, group) });
    })
    .join(t("maps.separator"));
}
