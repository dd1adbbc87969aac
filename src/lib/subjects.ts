import type { Recording } from "@/services/recordings";
import type { Subject, Visit } from "@/services/subjects";

export const SUBJECT_STEPS = ["info", "clinical", "qeeg", "analysis"] as const;
export type SubjectStep = (typeof SUBJECT_STEPS)[number];

export function getLatestVisit({ id, visits: [visit] }: Subject): Visit {
  if (!visit) throw new Error(`Subject ${id} has no visit`);
  return visit;
}

/** Returns the age that the subject reaches in the year of the latest visit. Pado stores no birth date. */
export function getSubjectAge(subject: Subject): number {
  return Number.parseInt(getLatestVisit(subject).clinical_date) - subject.birth_year;
}

/** Returns the first step that is not saved yet, or the analysis step. A new subject is undefined. */
export function getResumeStep(subject: Subject | undefined): SubjectStep {
  if (!subject) return "info";
  if (!getLatestVisit(subject).clinical_data) return "clinical";
  return subject.recording_count === 0 ? "qeeg" : "analysis";
}

/** Returns `recordings` with the last upload first. */
export function sortByLastUpload(recordings: readonly Recording[]): Recording[] {
  return recordings.toSorted((a, b) => Date.parse(b.created_at) - Date.parse(a.created_at));
}
