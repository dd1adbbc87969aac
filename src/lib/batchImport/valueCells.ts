import { normalizeLabel } from "@/lib/normalizeLabel";
import { parseDecimal } from "@/lib/parseDecimal";
import en from "@/locales/en/subjects.json";
import ko from "@/locales/ko/subjects.json";
import { eyesConditionValues, sleepQualityValues, subjectGenderValues, subjectRaceValues } from "@/services/api.gen";
import { InputError } from "./inputError";

const GENDER_SYNONYMS = { male: ["M", "남", "남자"], female: ["F", "여", "여자"], other: [] };
const RACE_SYNONYMS = {
  korean: ["한국"],
  asian: ["아시아", "아시아인"],
  african: ["아프리카", "아프리카인"],
  european: ["유럽", "유럽인"],
  hispanic_latino: ["Hispanic", "Latino", "Hispanic or Latino", "히스패닉", "라틴계"],
};
const EYES_CONDITION_SYNONYMS = {
  open: ["eyes open", "EO", "개안"],
  closed: ["eyes closed", "EC", "폐안"],
  unknown: ["미상"],
};

function findChoice<Value>(text: string, values: readonly Value[], listLabels: (value: Value) => string[]) {
  const label = normalizeLabel(text);
  return values.find((value) => listLabels(value).map(normalizeLabel).includes(label));
}

export function parseGender(text: string) {
  const gender = findChoice(text, subjectGenderValues, (value) => [value, ko.gender[value], ...GENDER_SYNONYMS[value]]);
  if (!gender) throw new InputError("invalidGender", { text });
  return gender;
}

export function parseRace(text: string) {
  const race = findChoice(text, subjectRaceValues, (value) => [
    value,
    en.race[value],
    ko.race[value],
    ...RACE_SYNONYMS[value],
  ]);
  if (!race) throw new InputError("invalidRace", { text });
  return race;
}

export function parseEyesCondition(text: string) {
  const eyesCondition = findChoice(text, eyesConditionValues, (value) => [value, ...EYES_CONDITION_SYNONYMS[value]]);
  if (!eyesCondition) throw new InputError("invalidEyesCondition", { text });
  return eyesCondition;
}

const parseNumber = (text: string, unit: RegExp) => parseDecimal(text.normalize("NFKC").replace(unit, ""));

export function parseSleepQuality(text: string) {
  const level = parseNumber(text, /점$/);
  const quality =
    sleepQualityValues.find((value) => value === level) ??
    findChoice(text, sleepQualityValues, (value) => [en.sleepQuality[value], ko.sleepQuality[value]]);
  if (!quality) throw new InputError("invalidSleepQuality", { text });
  return quality;
}

export function parseSleepHours(text: string): number {
  const hours = parseNumber(text, /(h|hrs?|hours?|시간)$/i);
  if (Number.isNaN(hours)) throw new InputError("invalidNumber", { text });
  return hours;
}

/** Accepts a year that a spreadsheet formatted as a number: "1,985" or "1985.0". */
export function parseBirthYear(text: string): number {
  const year = parseNumber(text.replace(/^(\d)[,.\s](\d{3})$/, "$1$2"), /년생?$/);
  if (!/^\d{4}$/.test(String(year))) throw new InputError("invalidYear", { text });
  return year;
}

export function parseInitials(text: string): string {
  return text.normalize("NFKC").replaceAll(/[.\s]/g, "").toUpperCase();
}
