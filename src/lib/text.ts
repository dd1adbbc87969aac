export const MISSING_VALUE = "–";

export function capitalizeText(text: string): string {
  return text.charAt(0).toUpperCase() + text.slice(1);
}

/** Joins the parts that are not empty with a middle dot. */
export function joinParts(parts: readonly (string | number | false | undefined)[]): string {
  return parts.filter(Boolean).join(" · ");
}

/** Formats as m:ss. */
export function formatDuration(seconds: number | undefined): string {
  if (seconds === undefined) return MISSING_VALUE;
  return `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, "0")}`;
}

/** Converts full-width ASCII only. NFKC of the whole text would turn the dose "1½" into "11⁄2". */
export function convertFullWidthForms(text: string): string {
  return text.replaceAll(/[！-～]/g, (character) => character.normalize("NFKC"));
}
