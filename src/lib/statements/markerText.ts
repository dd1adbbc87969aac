import { groupItems } from "@/lib/groupItems";
import { getBandRank } from "@/lib/qeeg/bands";
import { formatZScore } from "@/lib/qeeg/zScore";
import type { Schemas } from "@/services/api";
import { regionValues } from "@/services/api.gen";
import type { TextContext } from "./context";
import { formatMaps } from "./phrases";

type Marker = Schemas["Marker"];
type ReportedChange = Pick<Marker, "measure" | "band" | "direction" | "regions">;

/** A marker for display. With `relativeMean`, the text has to say which kind of power each mean is of. */
interface MergedMarker extends Marker {
  absoluteMean?: number;
  relativeMean?: number;
}

/**
 * "increased frontal theta power". A null result has no direction to name: "frontal theta power".
 * `changes` gives the bands, when the same change is reported in several.
 */
export function formatChange(context: TextContext, change: ReportedChange, changes = [change]): string {
  const { t, labels } = context;
  const { measure, direction } = change;
  let map = formatMaps(context, measure, changes);
  if (!isWholeScalp(change)) {
    // The slash reads as "and/or": a paper or a finding needs only one of a marker's regions.
    const regions = change.regions.map(labels.formatRegion).join("/");
    map = t("marker.regionalMap", { regions, map });
  }
  return measure === "asymmetry"
    ? t(`marker.asymmetry.${direction}`, { map })
    : t(`marker.change.${direction}`, { map });
}

/**
 * Returns phrases that name each marker with its mean z-score. Markers that differ only in their band
 * share one: "increased delta and theta coherence (mean z +0.97, +0.80)".
 */
export function formatMarkers(context: TextContext, markers: Marker[]): string[] {
  const groups = groupItems(mergePowerMarkers(markers), ({ measure, band, direction, regions, relativeMean }) =>
    [measure, direction, ...regions, relativeMean === undefined ? "" : band].join(),
  );
  return groups.map((group) => {
    const [first] = group.sort((a, b) => getBandRank(a.band) - getBandRank(b.band));
    const values = { change: formatChange(context, first, group), mean: formatMeans(context, group) };
    // In a sentence about what a study found, a plain mean would read as that study's.
    const isAboutStudy = first.status === "opposite" || first.status === "no_difference";
    return isAboutStudy ? context.t("marker.withRecordingMean", values) : context.t("marker.withMean", values);
  });
}

/** Merges the markers that differ only in being absolute, relative or unspecified power. */
function mergePowerMarkers(markers: Marker[]): MergedMarker[] {
  const groups = groupItems(markers, ({ measure, band, direction, regions }) =>
    [measure.endsWith("_power") ? "power" : measure, band, direction, ...regions].join(),
  );
  return groups.map((group) => {
    const [first] = group;
    if (group.length === 1 && first.measure !== "power") return first;
    const findMean = (measure: Marker["mean_measure"]) =>
      group.find((marker) => marker.mean_measure === measure)?.mean_z_score;
    return {
      ...first,
      measure: "power",
      absoluteMean: findMean("absolute_power"),
      relativeMean: findMean("relative_power"),
    };
  });
}

function formatMeans({ t }: TextContext, group: [MergedMarker, ...MergedMarker[]]): string {
  const [first] = group;
  // A local finding can have a small mean over the whole scalp, which would otherwise look like a contradiction.
  const label = isWholeScalp(first) && first.finding_ids.length > 0 ? t("mean.wholeScalp") : t("mean.regional");
  if (first.relativeMean === undefined) {
    return `${label} ${group.map((marker) => formatZScore(marker.mean_z_score)).join(", ")}`;
  }
  const relative = formatZScore(first.relativeMean);
  if (first.absoluteMean === undefined) return t("mean.relative", { label, relative });
  return t("mean.both", { label, absolute: formatZScore(first.absoluteMean), relative });
}

function isWholeScalp({ regions }: ReportedChange): boolean {
  return regions.length === 0 || regions.length === regionValues.length;
}
