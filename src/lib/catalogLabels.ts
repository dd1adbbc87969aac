import en from "@/locales/en/catalog.json";
import ko from "@/locales/ko/catalog.json";
import type { components } from "@/services/api.gen";
import { capitalizeText } from "./text";

export type CatalogGroup = Exclude<keyof typeof ko, "synonyms">;
type CatalogTopic = components["schemas"]["CatalogTopic"];
type CatalogTerms = Record<keyof typeof ko, Record<string, string | undefined>>;

const topicGroups: Record<CatalogTopic["type"], CatalogGroup> = {
  condition: "conditions",
  symptom: "symptoms",
  medication: "medicationClasses",
  state: "states",
  artifact: "artifacts",
};

/** Returns the name of `code` as it is written inside a sentence, or `code` itself if it has none. */
export function getCatalogTerm(language: string, group: CatalogGroup, code: string): string {
  const terms: CatalogTerms = language === "en" ? en : ko;
  return terms[group][code] ?? code;
}

/** Returns the name of `code` as it is written on its own, with a capital first letter. */
export function getCatalogLabel(language: string, group: CatalogGroup, code: string): string {
  return capitalizeText(getCatalogTerm(language, group, code));
}

/** Returns the group that names the codes of a topic type. */
export function getTopicGroup(type: CatalogTopic["type"]): CatalogGroup {
  return topicGroups[type];
}

/** Returns the names, synonyms and common brand names of `code` in both languages. */
export function listCatalogTerms(group: CatalogGroup, code: string): string[] {
  return [ko, en].flatMap((terms: CatalogTerms) => [
    terms[group][code] ?? code,
    ...(terms.synonyms[code]?.split(", ") ?? []),
  ]);
}
