import {
  convertToCm,
  MAX_LENGTH_CM,
  MIN_LENGTH_CM,
  type LengthUnit,
} from './length';

type ParsedLength =
  | { isValid: true; lengthCm: number | null }
  | { isValid: false; message: string };

const UNIT_RULES = {
  cm: {
    suffixPattern: /\s*cm$/,
    maxDecimalCount: 1,
    formatMessage: 'Enter a number, such as 35.5.',
    decimalsMessage: 'Use at most one decimal place, such as 35.5.',
    rangeMessage: 'Enter a length from 1 to 500 cm.',
  },
  in: {
    suffixPattern: /\s*(inches|inch|in|["”])$/,
    maxDecimalCount: 3,
    formatMessage: 'Enter a number, such as 18.5 or 18 1/4.',
    decimalsMessage: 'Use at most three decimal places, such as 18.125.',
    rangeMessage: 'Enter a length from 0.4 to 196.8 in.',
  },
};

const DECIMAL_PATTERN = /^(\d+[.,]?\d*|[.,]\d+)$/;
const FRACTION_PATTERN = /^(?:(\d+)[\s-]+)?(\d+)\s*[/⁄]\s*(\d+)$/;

/** Parses typed text. A unit in `text` overrides `defaultUnit`. */
export function parseLength(
  text: string,
  defaultUnit: LengthUnit
): ParsedLength {
  const normalizedText = normalizeLengthText(text);
  if (normalizedText === '') {
    return { isValid: true, lengthCm: null };
  }

  const unit = findUnitSuffix(normalizedText) ?? defaultUnit;
  const rules = UNIT_RULES[unit];
  const numberText = normalizedText.replace(rules.suffixPattern, '');

  const decimal = parseDecimal(numberText);
  const value = decimal ?? parseFraction(numberText);
  if (value === null) {
    return { isValid: false, message: rules.formatMessage };
  }
  if (decimal !== null && !fitsDecimalCount(decimal, rules.maxDecimalCount)) {
    return { isValid: false, message: rules.decimalsMessage };
  }

  const lengthCm = convertToCm(value, unit);
  if (lengthCm < MIN_LENGTH_CM || lengthCm > MAX_LENGTH_CM) {
    return { isValid: false, message: rules.rangeMessage };
  }
  return { isValid: true, lengthCm };
}

function normalizeLengthText(text: string): string {
  // Without the inserted space, NFKC would turn "18¼" into "181⁄4".
  return text
    .replace(/[¼½¾⅛⅜⅝⅞]/, ' $&')
    .normalize('NFKC')
    .trim()
    .toLowerCase();
}

function findUnitSuffix(text: string): LengthUnit | undefined {
  return (['cm', 'in'] as const).find((unit) =>
    UNIT_RULES[unit].suffixPattern.test(text)
  );
}

function parseDecimal(text: string): number | null {
  return DECIMAL_PATTERN.test(text) ? Number(text.replace(',', '.')) : null;
}

/** Accepts proper fractions only: "181/4" is probably a mistyped "18 1/4". */
function parseFraction(text: string): number | null {
  const match = FRACTION_PATTERN.exec(text);
  if (!match) {
    return null;
  }
  const [, whole = '0', numerator, denominator] = match;
  const fraction = Number(numerator) / Number(denominator);
  return fraction < 1 ? Number(whole) + fraction : null;
}

function fitsDecimalCount(value: number, decimalCount: number): boolean {
  return Number(value.toFixed(decimalCount)) === value;
}
