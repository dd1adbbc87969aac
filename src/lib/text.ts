/** Converts full-width ASCII only. NFKC of the whole text would turn the dose "1½" into "11⁄2". */
export function convertFullWidthForms(text: string): string {
  return text.replaceAll(/[！-～]/g, (character) => character.normalize("NFKC"));
}
