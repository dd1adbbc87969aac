import { listCatalogTerms } from "@/lib/catalogLabels";
import type { ClinicalSectionName } from "@/lib/catalogOptions";
import { matchesIcd10Code } from "@/lib/icd10";
import { normalizeLabel } from "@/lib/normalizeLabel";
import { MAX_FREQUENCY_DAYS, MAX_SEVERITY } from "@/lib/subjectSchemas";
import { convertFullWidthForms } from "@/lib/text";
import en from "@/locales/en/subjects.json";
import ko from "@/locales/ko/subjects.json";
import type { Catalog } from "@/services/catalog";
import { InputError } from "./inputError";

/** An entry ends at a separator, except inside parentheses and inside a number such as "0,5". */
const ENTRY = /(?:\([^()]*\)|\d,\d|[^,;|\n])+/g;
const NAME_AND_RATINGS = /^(\D*[^\d.-])(\d+)[\s,;]+(\d+)[\s)]*$/;
const NAME_AND_DOSE = /^([^\p{N}(.<>≤≥~]*)(?:\(([^()]*)\)|(.*))$/su;
/** Medical records write "ADHD(-)" for an absent entry and "ADHD?" for an uncertain one. */
const ABSENT_OR_UNCERTAIN = /\?|\(\s*[\p{Pd}−]\s*\)|[\p{Pd}−]$/u;

function splitEntries(section: ClinicalSectionName, text: string): string[] {
  const noneLabels = ["none", "없음", en[section].none, ko[section].none].map(normalizeLabel);
  if (noneLabels.includes(normalizeLabel(text))) return [];
  const entries = (convertFullWidthForms(text).match(ENTRY) ?? []).map((entry) => entry.trim()).filter(Boolean);
  if (entries.length === 0) throw new InputError("unknownEntry", { text });
  if (entries.some((entry) => noneLabels.includes(normalizeLabel(entry)))) throw new InputError("noneWithEntries");
  const markedEntry = entries.find((entry) => ABSENT_OR_UNCERTAIN.test(entry));
  if (markedEntry) throw new InputError("absentOrUncertain", { text: markedEntry });
  return entries;
}

/** Maps each name in either language to its code. "Name (ABBREVIATION)" is indexed by each of its parts. */
function indexCodes(section: ClinicalSectionName, codes: string[]): Map<string, string> {
  const codesByLabel = new Map<string, string>();
  for (const code of codes) {
    const labels = [code, ...listCatalogTerms(section, code)].flatMap((term) => term.split(/[()]/));
    for (const label of labels.filter(Boolean)) codesByLabel.set(normalizeLabel(label), code);
  }
  return codesByLabel;
}

function getCode(codesByLabel: Map<string, string>, name: string, entry: string): string {
  const code = codesByLabel.get(normalizeLabel(name));
  if (!code) throw new InputError("unknownEntry", { text: entry });
  return code;
}

export function createClinicalParsers(catalog: Catalog) {
  const conditionCodes = indexCodes(
    "conditions",
    catalog.conditions.map(({ code }) => code),
  );
  const symptomCodes = indexCodes("symptoms", catalog.symptoms);
  const medicationCodes = indexCodes(
    "medications",
    catalog.medications.map(({ code }) => code),
  );
  const medicationNames = new RegExp([...medicationCodes.keys()].join("|"), "g");

  const findCondition = (text: string) =>
    conditionCodes.get(normalizeLabel(text)) ??
    catalog.conditions.find(({ icd10_codes }) => icd10_codes.some((code) => matchesIcd10Code(text, code)))?.code;

  /** The parts of an entry such as "ADHD (F90.0)" must name the same condition. */
  function parseCondition(entry: string) {
    const [code, ...otherCodes] = entry
      .split(/[()]/)
      .filter((part) => part.trim())
      .map(findCondition);
    if (!code || otherCodes.some((otherCode) => otherCode !== code))
      throw new InputError("unknownEntry", { text: entry });
    return code;
  }

  function parseSymptom(entry: string, index: number) {
    const [, name, days, severity] = NAME_AND_RATINGS.exec(entry) ?? [];
    if (!name || Number(days) > MAX_FREQUENCY_DAYS || Number(severity) > MAX_SEVERITY) {
      throw new InputError("invalidRatings", { text: entry });
    }
    return {
      code: getCode(symptomCodes, name, entry),
      frequency_days: Number(days),
      severity: Number(severity),
      is_primary: index === 0,
    };
  }

  function parseMedication(entry: string) {
    const [, name = "", enclosedDose, bareDose = ""] = NAME_AND_DOSE.exec(entry) ?? [];
    const dose = (enclosedDose ?? bareDose).trim();
    const code = getCode(medicationCodes, name, entry);
    // Otherwise "alprazolam 0.5 mg + zolpidem 10 mg" would lose the second medication.
    const namesInDose = normalizeLabel(dose).match(medicationNames) ?? [];
    if (namesInDose.some((otherName) => medicationCodes.get(otherName) !== code)) {
      throw new InputError("missingSeparator", { text: entry });
    }
    return { code, dose };
  }

  return {
    // ICD-10 codes one condition twice in pairs such as G30 and F00.
    conditions: (text: string) => [...new Set(splitEntries("conditions", text).map(parseCondition))],
    symptoms: (text: string) => splitEntries("symptoms", text).map(parseSymptom),
    medications: (text: string) => splitEntries("medications", text).map(parseMedication),
  };
}
