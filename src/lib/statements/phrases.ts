import { getCatalogTerm, getTopicGroup } from "@/lib/catalogLabels";
import { getBandRank } from "@/lib/qeeg/bands";
import type { Band, Channel } from "@/lib/qeeg/types";
import type { Schemas } from "@/services/api";
import { channelValues } from "@/services/api.gen";
import type { TextContext } from "./context";

// Without a serial comma, a list of terms stays distinct from the list of phrases around it.
const englishTermList = new Intl.ListFormat("en-GB");

/** Joins `terms` within one phrase: "delta, theta and alpha", or "델타·세타·알파". */
export function joinTerms({ locale }: TextContext, terms: readonly string[]): string {
  return locale === "ko" ? terms.join("·") : englishTermList.format(terms);
}

export function formatChannels({ t }: TextContext, channels: readonly Channel[]): string {
  return channels.length === channelValues.length ? t("allChannels") : channels.join(", ");
}

/** Names the maps of one measure together: "relative delta and theta power". */
export function formatMaps(
  context: TextContext,
  measure: Schemas["AssociationMeasure"],
  maps: readonly { band: Band }[],
): string {
  const { t, labels } = context;
  const sortedBands = [...new Set(maps.map(({ band }) => band))].sort((a, b) => getBandRank(a) - getBandRank(b));
  const bands = joinTerms(context, sortedBands.map(labels.formatBand));
  switch (measure) {
    case "power":
    case "absolute_power":
    case "relative_power":
    case "coherence":
      return t(`maps.${measure}`, { bands });
    case "power_ratio":
      return t("maps.ratios", { bands, count: sortedBands.length });
    default:
      return joinTerms(
        context,
        sortedBands.map((band) => labels.formatMapName({ measure, band })),
      );
  }
}

export function formatTopicTerm({ locale }: TextContext, { type, code }: Schemas["CatalogTopic"]): string {
  return getCatalogTerm(locale, getTopicGroup(type), code);
}

/** Names the ingredients with their class, which is what papers report on: "alprazolam (benzodiazepine)". */
export function formatMedications(context: TextContext, codes: string[], topic: Schemas["CatalogTopic"]): string {
  const names = codes.map((code) => getCatalogTerm(context.locale, "medications", code));
  const medications = joinTerms(context, names);
  const medicationClass = formatTopicTerm(context, topic);
  const isClassUninformative = medications === medicationClass || topic.code.startsWith("other_");
  return isClassUninformative ? medications : context.t("medicationsOfClass", { medications, medicationClass });
}
