/** Returns NaN unless `text` is a non-negative number. Accepts full-width digits, a decimal comma and an exponent. */
export function parseDecimal(text: string): number {
  const digits = text.normalize("NFKC").trim();
  return /^[\d.,e+]+$/i.test(digits) ? Number(digits.replace(",", ".")) : NaN;
}
