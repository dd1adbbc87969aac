import i18next from "i18next";
import * as z from "zod";
import { sleepQualityValues, subjectGenderValues, subjectRaceValues } from "@/services/api.gen";
import { getReasonMessage } from "@/services/apiError";
import { getToday } from "./dates";

const MIN_BIRTH_YEAR = 1900;
const MAX_SLEEP_HOURS = 24;
export const MAX_FREQUENCY_DAYS = 7;
export const MAX_SEVERITY = 10;
export const MAX_DOSE_LENGTH = 50;
export const MAX_ENTRY_COUNT = 30;

const getCurrentYear = () => new Date().getFullYear();

/** Gives an invalid number and text that is no number the same message. An empty field keeps the default message. */
function createNumberSchema(isValid: (value: number) => boolean, getMessage: () => string) {
  return z
    .number({ error: ({ input }) => (Number.isNaN(input) ? getMessage() : undefined) })
    .refine(isValid, { error: getMessage });
}

export const subjectInfoSchema = z.object({
  initials: z.string().regex(/^[A-Z]{2,4}$/, { error: () => i18next.t("subjects:info.initialsInvalid") }),
  birth_year: createNumberSchema(
    (year) => Number.isInteger(year) && year >= MIN_BIRTH_YEAR && year <= getCurrentYear(),
    () => i18next.t("subjects:info.birthYearInvalid", { year: getCurrentYear() }),
  ),
  gender: z.enum(subjectGenderValues),
  race: z.enum(subjectRaceValues),
  study_code: z.string().trim().max(50),
});

export const visitInfoSchema = z.object({
  clinical_date: z.iso
    .date()
    .refine((date) => date <= getToday(), { error: () => getReasonMessage({ reason: "clinical_date_in_future" }) }),
  sleep_hours: createNumberSchema(
    (hours) => hours >= 0 && hours <= MAX_SLEEP_HOURS && Number.isInteger(hours * 2),
    () => i18next.t("subjects:info.sleepHoursInvalid"),
  ),
  sleep_quality: z.literal(sleepQualityValues),
});

export const subjectInputSchema = z.object({ info: subjectInfoSchema, visit: visitInfoSchema });

const otherTextSchema = z.string().trim().max(200);

export const symptomSchema = z.object({
  code: z.string(),
  frequency_days: z.int().min(0).max(MAX_FREQUENCY_DAYS),
  severity: z.int().min(0).max(MAX_SEVERITY),
  is_primary: z.boolean(),
});

export const clinicalDataSchema = z.object({
  conditions: z.array(z.string()).max(MAX_ENTRY_COUNT),
  other_condition: otherTextSchema,
  symptoms: z.array(symptomSchema).max(MAX_ENTRY_COUNT),
  other_symptom: otherTextSchema,
  medications: z
    .array(z.object({ code: z.string(), dose: z.string().trim().max(MAX_DOSE_LENGTH) }))
    .max(MAX_ENTRY_COUNT),
  other_medication: otherTextSchema,
});
