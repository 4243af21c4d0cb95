const DECIMAL_PATTERN = /^-?(\d+[.,]?\d*|[.,]\d+)$/;
const THOUSANDS_OR_DECIMAL_PATTERN = /^-?[1-9]\d{0,2}([.,])\d{3}$/;
const GROUPED_DECIMAL_PATTERN = /^\d{1,3}(\.\d{3},|,\d{3}\.)\d+$/;
const FRACTION_PATTERN = /^(?:(\d+)[\s-]+)?(\d+)\s*[/⁄]\s*([1-9]\d*)$/;
const VULGAR_FRACTION_PATTERN = /[¼-¾⅐-⅞]/;

function normalizeNumberText(text: string): string {
  // NFKD expands "½" to "1⁄2"; the inserted space separates it from the whole part.
  return text.replace(VULGAR_FRACTION_PATTERN, ' $&').normalize('NFKD').trim();
}

/** Returns the mark in text such as "1,200" or "1.200", which could separate thousands. */
export function findAmbiguousMark(text: string): string | null {
  return THOUSANDS_OR_DECIMAL_PATTERN.exec(normalizeNumberText(text))?.[1] ?? null;
}

/** Returns true for text such as "1,200", which is 1200 or 1.2 depending on its writer's locale. */
export function isAmbiguousNumber(text: string): boolean {
  return findAmbiguousMark(text) === ',';
}

/** Parses "3.5", "3,5", "1,200.5", "18 1/2" and "18½". Returns null for other or ambiguous text. */
export function parseNumber(text: string): number | null {
  if (isAmbiguousNumber(text)) return null;
  const normalizedText = normalizeNumberText(text);
  if (DECIMAL_PATTERN.test(normalizedText)) return Number(normalizedText.replace(',', '.'));
  if (GROUPED_DECIMAL_PATTERN.test(normalizedText))
    return Number(normalizedText.replace(/[.,]/, '').replace(',', '.'));

  const [, whole = '0', numerator, denominator] = FRACTION_PATTERN.exec(normalizedText) ?? [];
  const fraction = Number(numerator) / Number(denominator);
  // An improper fraction such as "181/2" is a typing error, not 90.5.
  return fraction < 1 ? Number(whole) + fraction : null;
}
