import type { TFunction } from "i18next";
import { capitalizeText } from "@/lib/text";
import { getBinFrequency, isBin, NAMED_BANDS } from "./bands";
import { orderByAsymmetry } from "./channels";
import type {
  Artifact,
  Band,
  BandEdge,
  Direction,
  Finding,
  FindingLocation,
  Grade,
  MapKey,
  Measure,
  Region,
} from "./types";
import type { ValueRow } from "./valueRows";
import { isAbnormal } from "./zScore";

type Site = Pick<Finding, "location" | "regions">;

const UNIT_SUFFIXES: Partial<Record<Measure, string>> = {
  absolute_power: " µV²",
  relative_power: "%",
  peak_frequency: " Hz",
  phase_lag: "°",
};

/** The English labels are in lower case, for use inside a sentence, except for the titles. */
export function createQeegLabels(t: TFunction<"qeeg">) {
  function formatBand(band: Band): string {
    if (isBin(band)) return `${getBinFrequency(band)} Hz`;
    if (band.includes("/")) return band.split("/").map(formatBand).join("/");
    const namedBand = NAMED_BANDS.find((name) => name === band);
    return namedBand ? t(`band.${namedBand}`) : band;
  }

  const formatRegion = (region: Region) => t(`region.${region}`);
  const formatLocation = (location: FindingLocation) => t(`location.${location}`);
  const formatDirection = (direction: Direction) => t(`direction.${direction}`);
  const formatMapName = ({ measure, band }: MapKey) => t(`mapName.${measure}`, { band: formatBand(band) });

  function formatSite({ location, regions: [peakRegion] }: Site): string {
    if (location === "diffuse" || peakRegion === undefined) return formatLocation(location);
    return t("site", { location: formatLocation(location), region: formatRegion(peakRegion) });
  }

  function formatFindingTitle(finding: MapKey & Site & Pick<Finding, "direction">): string {
    const direction = formatDirection(finding.direction);
    return capitalizeText(t("findingTitle", { direction, map: formatMapName(finding), site: formatSite(finding) }));
  }

  function formatDeviation({ measure, channels, zScore }: ValueRow): string {
    if (!isAbnormal(zScore)) return t("deviation.within");
    if (measure === "asymmetry" && channels.length === 2) return t("asymmetry", orderByAsymmetry(channels, zScore));
    return zScore > 0 ? t("deviation.positive") : t("deviation.negative");
  }

  return {
    formatMeasureTitle: (measure: Measure) => capitalizeText(t(`measure.${measure}`)),
    formatBand,
    formatBandTitle: (band: Band) => capitalizeText(formatBand(band)),
    formatMapName,
    formatMapTitle: (key: MapKey) => capitalizeText(formatMapName(key)),
    formatRegion,
    formatSite,
    formatDirection,
    formatGrade: (grade: Grade) => t(`grade.${grade}`),
    formatArtifact: (artifact: Artifact) => t(`artifact.${artifact}`),
    formatFindingTitle,
    formatDeviation,
  };
}

export type QeegLabels = ReturnType<typeof createQeegLabels>;

export function getUnit(measure: Measure): string | undefined {
  return UNIT_SUFFIXES[measure]?.trim();
}

/** Formats with the measure's unit and two decimals, or two significant digits below 0.1. */
export function formatMeasuredValue(measure: Measure, value: number): string {
  const digits = value !== 0 && Math.abs(value) < 0.1 ? value.toPrecision(2) : value.toFixed(2);
  return digits.replace(/^-/, "−") + (UNIT_SUFFIXES[measure] ?? "");
}

/** Formats the frequency range that the file states for `band`, if it states one. */
export function formatBandEdges(edges: readonly BandEdge[], band: Band): string | undefined {
  const edge = edges.find((candidate) => candidate.band === band);
  return edge && `${edge.low_hz}–${edge.high_hz} Hz`;
}
